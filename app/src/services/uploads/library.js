// Files for the screens: this device's own, or the server's, downloaded when they are first needed.
import { PHOTO, Problem, THUMBNAIL, i18n } from "@acquisition-crm/core";
import pLimit from "p-limit";
import { withoutMetadata } from "./jpeg.js";
import { fullName, thumbnailName } from "./names.js";

const THUMBNAILS_AT_A_TIME = 4;

export function createLibrary(parts) {
  const { table, pending, copies, files, client, fileTransport, clock } = parts;
  const closing = new AbortController();
  const options = { fileTransport, clock, signal: closing.signal };
  const inTheMaking = new Map();
  const fetching = pLimit(THUMBNAILS_AT_A_TIME);
  const decoding = pLimit(1);

  /** Whether the file is here. Asking counts as a use. */
  async function isHere(media, name) {
    const size = name && (await files.size(name));
    if (size && !pending.has(media.id) && !closing.signal.aborted)
      copies.used(name, size);
    return Boolean(size);
  }

  /** Stores what `produce` gives. Screens that ask for the same file share the work. */
  function make(media, name, produce) {
    async function store() {
      if (await isHere(media, name)) return;
      const bytes = await produce();
      // A folder that is being wiped must get no new files.
      if (closing.signal.aborted) return;
      await files.write(name, bytes);
      await isHere(media, name);
    }
    if (!inTheMaking.has(name))
      inTheMaking.set(
        name,
        store().finally(() => inTheMaking.delete(name)),
      );
    return inTheMaking.get(name);
  }

  async function localName(media) {
    const row = await table.get(media.id);
    for (const name of [row?.localUri, row?.capturedUri, fullName(media)])
      if (await isHere(media, name)) return name;
    const copy = !media.remoteKey && (await copies.nameOf(media.id));
    return (await isHere(media, copy)) ? copy : null;
  }

  async function nameOfFile(media) {
    const local = await localName(media);
    if (local) return local;
    if (!media.remoteKey) {
      throw new Problem(
        pending.has(media.id)
          ? i18n.t("The file is missing from this phone.")
          : i18n.t("Not uploaded yet from the device that has it."),
      );
    }
    const downloaded = fullName(media);
    await make(media, downloaded, () => client.download(media.id, options));
    return downloaded;
  }

  async function encode(media, size) {
    const source = await nameOfFile(media);
    const jpegs = await decoding(() => files.toJpegs(source, [size]));
    if (!jpegs) throw new Problem(i18n.t("This photo cannot be shown."));
    return withoutMetadata(jpegs[0]);
  }

  async function produceThumbnail(media) {
    if (!media.remoteKey || (await localName(media)))
      return encode(media, THUMBNAIL);
    try {
      return await client.downloadThumbnail(media.id, options);
    } catch (error) {
      // A device can read formats that the server cannot.
      if (error.code !== "no_thumbnail") throw error;
      return encode(media, THUMBNAIL);
    }
  }

  const isUnprepared = ({ id }) => pending.get(id)?.sha256 === null;

  async function nameOfThumbnail(media, signal) {
    const name = thumbnailName(media);
    if (await isHere(media, name)) return name;
    if (isUnprepared(media)) return null;

    // What has scrolled out of sight before its turn is not downloaded.
    await fetching(
      () => signal?.aborted || make(media, name, () => produceThumbnail(media)),
    );
    return signal?.aborted ? null : name;
  }

  const hasThumbnail = async (media) =>
    media.kind !== "photo" ||
    pending.has(media.id) ||
    isHere(media, thumbnailName(media));

  // All of these download if need be, and reject with a message for the person.
  return {
    fileUri: async (media) => files.uriOf(await nameOfFile(media)),

    /** Never a photo's original, which may hold a position. */
    fileBytes: async (media) =>
      media.kind === "photo" && isUnprepared(media)
        ? encode(media, PHOTO)
        : files.read(await nameOfFile(media)),

    /** Null while the photo is not prepared, or once `signal` has aborted. */
    async thumbnailUri(media, signal) {
      const name = await nameOfThumbnail(media, signal);
      return name && files.uriOf(name);
    },

    async thumbnailBytes(media) {
      const name = await nameOfThumbnail(media);
      return name ? files.read(name) : encode(media, THUMBNAIL);
    },

    holds: async (media) =>
      Boolean(await localName(media)) && hasThumbnail(media),

    async fetchAll(media) {
      if (media.kind === "photo") await nameOfThumbnail(media);
      await nameOfFile(media);
    },

    stop: () => closing.abort(),
  };
}
