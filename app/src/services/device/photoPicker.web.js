export const PICKERS_COPY_FIRST = false;

// expo-image-picker never answers here once a chosen file is no picture.
export const pickPhotos = () =>
  new Promise((resolve) => {
    const input = Object.assign(document.createElement("input"), {
      type: "file",
      accept: "image/*,.heic,.heif",
      multiple: true,
      hidden: true,
    });
    input.onchange = input.oncancel = () => {
      resolve(
        [...input.files].map((file) => ({
          uri: URL.createObjectURL(file),
          name: file.name,
        })),
      );
      input.remove();
    };
    document.body.append(input);
    input.click();
  });

export const photosPickedMeanwhile = async () => [];
