// Pictures that stand in for photos, as files for a picker.
import sharp from "sharp";

async function photoOf(pattern, details = "") {
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" width="800" height="600">
    ${pattern}<path d="M0 0h800v600H0z" fill="url(#part)"/>${details}</svg>`;
  const buffer = await sharp(Buffer.from(svg)).jpeg().toBuffer();
  return { name: "photo.jpg", mimeType: "image/jpeg", buffer };
}

export const drawFacade = (wall, scale) =>
  photoOf(`<pattern id="part" width="100" height="140" patternUnits="userSpaceOnUse" patternTransform="scale(${scale})">
    <path d="M0 0h100v140H0z" fill="${wall}"/><path d="M0 130h100v5H0z" fill="#0002"/>
    <path d="M26 28h48v76H26zM50 52v52M26 52h48" fill="#51657a" stroke="#fff" stroke-width="4"/>
  </pattern>`);

export const drawRoof = (scale) =>
  photoOf(
    `<pattern id="part" width="60" height="100" patternUnits="userSpaceOnUse" patternTransform="scale(${scale})">
      <path d="M0 0h60v100H0z" fill="#b5573a"/>
      <path d="M0 0v30q30 36 60 0V0M30 48v32q30 36 60 0M-30 80q30 36 60 0" fill="none" stroke="#6e2f1d" stroke-width="4"/>
    </pattern>`,
    `<path d="M240 130h60v55h30v65H210v-65h30z" fill="#2b1a14" transform="scale(${scale})"/>`,
  );
