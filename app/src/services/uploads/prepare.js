// Fixes the bytes that an item uploads. A photo's are a second file, and the capture stays beside it
// until the server has confirmed: no kill or power cut can leave a half-written file as the only copy.
import { LIMITS, PHOTO, THUMBNAIL, i18n, labels } from "@acquisition-crm/core";
import { withoutMetadata } from "./jpeg.js";
import { fullName, thumbnailName } from "./names.js";
import { refusal } from "./pending.js";

// A photo that takes the app down while it is decoded must not do so at every start.
const MAX_ENCODINGS = 3;

const REASONS = labels({
  missing: /* i18n */ "The file is missing from this phone.",
  damaged: /* i18n */ "The file on this phone is damaged.",
  empty: /* i18n */ "The file is empty.",
  notAPicture:
    /* i18n */ "This file cannot be read as a picture. It may be damaged or too large.",
  noRoom: /* i18n */ "It could not be prepared. Free some storage, then retry.",
  noDecoder: /* i18n */ "This picture is prepared once you are online.",
});

const tooLarge = () =>
  i18n.t("The file is larger than {size} MiB.", {
    size: LIMITS.fileBytes / 1024 ** 2,
  });

/** A browser fetches its HEIC decoder at the first use. */
export const waitsForDecoder = ({ errorCode }) => errorCode === "no_decoder";

export const isPrepared = (item) => item.sha256 !== null;

export function createPreparer({ files, pending }) {
  const refuse = (item, reason) => pending.note(item.id, refusal(reason));

  async function seal(item, localUri, bytes) {
    const sha256 = await files.sha256(bytes);
    await pending.commit(item.id, { localUri, size: bytes.length, sha256 });
  }

  async function preparePhoto(item) {
    if (item.encodings >= MAX_ENCODINGS)
      return refuse(item, REASONS.notAPicture);
    await pending.commit(item.id, { encodings: item.encodings + 1 });

    const jpegs = await files.toJpegs(item.capturedUri, [PHOTO, THUMBNAIL]);
    if (!jpegs) return refuse(item, REASONS.notAPicture);
    const [photo, thumbnail] = jpegs.map(withoutMetadata);
    await files.write(thumbnailName(item), thumbnail);
    await files.write(fullName(item), photo);
    await seal(item, fullName(item), photo);
  }

  async function prepare(item) {
    const size = await files.size(item.capturedUri);
    if (size === null) return refuse(item, REASONS.missing);
    if (size === 0) return refuse(item, REASONS.empty);
    if (item.kind === "photo") return preparePhoto(item);
    // The limit also bounds the memory: the phone's native digest takes the file in one piece.
    if (size > LIMITS.fileBytes) return refuse(item, tooLarge());
    await seal(item, item.capturedUri, await files.read(item.capturedUri));
  }

  async function faultOf({ localUri, size, sha256, errorCode }) {
    const found = await files.size(localUri);
    if (found === null) return REASONS.missing;
    if (size !== null && found !== size) return REASONS.damaged;
    // Only the server's complaint is worth reading the whole file again.
    if (errorCode !== "checksum_mismatch") return null;
    const actual = await files.sha256(await files.read(localUri));
    return actual === sha256 ? null : REASONS.damaged;
  }

  return {
    /** Ends with the item prepared, or failed with a reason. */
    prepare: (item) =>
      prepare(item).catch(({ code }) =>
        code === "no_decoder"
          ? pending.note(item.id, {
              ...refusal(REASONS.noDecoder),
              errorCode: code,
            })
          : refuse(item, REASONS.noRoom),
      ),

    /** Whether its file is as it was left. If not, it is prepared again from its capture, or fails. */
    async verify(item) {
      const fault = await faultOf(item);
      if (!fault) return true;

      const { id, capturedUri, localUri } = item;
      if (capturedUri !== localUri && (await files.size(capturedUri))) {
        await pending.commit(id, {
          localUri: capturedUri,
          size: null,
          sha256: null,
          received: null,
          uploadState: "queued",
          errorCode: null,
        });
      } else await refuse(item, fault);
      return false;
    },
  };
}
