// One account's photos, recordings and documents, in the documents folder, which the system never empties.
import { newId } from "@acquisition-crm/core";
import { CryptoDigestAlgorithm, digest } from "expo-crypto";
import { File, FileMode } from "expo-file-system";
import * as FileSystem from "expo-file-system/legacy";
import { toHex } from "../uploads/toHex";
import { encodeJpegs } from "./photoEncoder";

export const removeFile = (uri) =>
  FileSystem.deleteAsync(uri, { idempotent: true });

export const readFile = (uri) => new File(uri).bytes();

export function readStretch(uri, position, length) {
  const handle = new File(uri).open(FileMode.ReadOnly);
  try {
    handle.offset = position;
    return handle.readBytes(length);
  } finally {
    handle.close();
  }
}

async function sizeOf(uri) {
  const { exists, size } = await FileSystem.getInfoAsync(uri);
  return exists ? size : null;
}

const scratchFolder = () => `${FileSystem.cacheDirectory}scratch/`;

/** Where iOS writes each upload's body. It never removes one. */
export const bodiesFolder = () => `${FileSystem.cacheDirectory}uploads/`;

/** Removes the copies that a kill left. No transfer may be under way. */
export const removeScratchFiles = () =>
  Promise.allSettled([scratchFolder(), bodiesFolder()].map(removeFile));

/** Lends `work` a place in the cache, and removes whatever is left there. */
export async function withScratchFile(work) {
  await FileSystem.makeDirectoryAsync(scratchFolder(), { intermediates: true });
  const uri = scratchFolder() + newId();
  try {
    return await work(uri);
  } finally {
    await removeFile(uri);
  }
}

async function takeFile(uri) {
  const bytes = await readFile(uri);
  await removeFile(uri);
  return bytes;
}

export function openMediaFiles(folder) {
  const uriOf = (name) =>
    `${FileSystem.documentDirectory}media/${folder}/${name}`;

  // A rename, so the file is either whole under its name or not there.
  async function keep(from, name) {
    const [ownerId] = name.split("/");
    await FileSystem.makeDirectoryAsync(uriOf(ownerId), {
      intermediates: true,
    });
    await FileSystem.moveAsync({ from, to: uriOf(name) });
  }

  async function namesIn(ownerId) {
    const names = await FileSystem.readDirectoryAsync(uriOf(ownerId));
    return names.map((name) => `${ownerId}/${name}`);
  }

  return {
    keep,
    uriOf: async (name) => uriOf(name),
    read: (name) => readFile(uriOf(name)),
    remove: (name) => removeFile(uriOf(name)),
    removeAll: () => removeFile(uriOf("")),

    write: (name, bytes) =>
      withScratchFile((uri) => {
        new File(uri).write(bytes);
        return keep(uri, name);
      }),

    size: (name) => sizeOf(uriOf(name)),
    discard: removeFile,

    async source(uri) {
      const size = await sizeOf(uri);
      if (size === null) throw new Error(`No such file: ${uri}`);
      return { size, read: async (...stretch) => readStretch(uri, ...stretch) };
    },

    async list() {
      await FileSystem.makeDirectoryAsync(uriOf(""), { intermediates: true });
      const ownerIds = await FileSystem.readDirectoryAsync(uriOf(""));
      return (await Promise.all(ownerIds.map(namesIn))).flat();
    },

    sha256: async (bytes) =>
      toHex(await digest(CryptoDigestAlgorithm.SHA256, bytes)),

    async toJpegs(name, sizes) {
      const uris = await encodeJpegs(uriOf(name), sizes);
      return uris && Promise.all(uris.map(takeFile));
    },
  };
}
