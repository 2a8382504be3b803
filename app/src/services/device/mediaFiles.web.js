// One account's photos, recordings and documents, as Blobs in IndexedDB.
import { createStore, del, delMany, get, keys, set } from "idb-keyval";
import { toHex } from "../uploads/toHex";
import { encodeJpegs } from "./photoEncoder";

const store = createStore("media", "files");
// A blob's address has our origin. With this type, no file opens there as a page.
const OPAQUE = { type: "application/octet-stream" };
const objectUrls = new Map();

const bytesOf = async (blob) => new Uint8Array(await blob.arrayBuffer());

/** Picked files between their check and their keeping, so that each is fetched once. */
const sources = new Map();

const blobAt = async (uri) => sources.get(uri) ?? (await fetch(uri)).blob();

export async function removeFile(uri) {
  sources.delete(uri);
  URL.revokeObjectURL(uri);
}

export const removeScratchFiles = async () => {};

export const readFile = async (uri) => bytesOf(await blobAt(uri));

function forget(key) {
  URL.revokeObjectURL(objectUrls.get(key));
  objectUrls.delete(key);
}

export function openMediaFiles(folder) {
  const keyOf = (name) => `${folder}/${name}`;
  const blob = (name) => get(keyOf(name), store);

  async function put(name, content) {
    await set(keyOf(name), new Blob([content], OPAQUE), store);
    forget(keyOf(name));
  }

  const allKeys = async () =>
    (await keys(store)).filter((key) => key.startsWith(keyOf("")));

  return {
    blob,
    write: put,
    read: async (name) => bytesOf(await blob(name)),
    size: async (name) => (await blob(name))?.size ?? null,
    list: async () =>
      (await allKeys()).map((key) => key.slice(keyOf("").length)),

    discard: removeFile,

    async source(uri) {
      const picked = await blobAt(uri);
      sources.set(uri, picked);
      const read = (at, length) => bytesOf(picked.slice(at, at + length));
      return { size: picked.size, read };
    },

    async keep(uri, name) {
      await put(name, await blobAt(uri));
      await removeFile(uri);
    },

    async uriOf(name) {
      const key = keyOf(name);
      const content = objectUrls.has(key) || (await blob(name));
      if (!objectUrls.has(key))
        objectUrls.set(key, URL.createObjectURL(content));
      return objectUrls.get(key);
    },

    async remove(name) {
      await del(keyOf(name), store);
      forget(keyOf(name));
    },

    async removeAll() {
      const all = await allKeys();
      await delMany(all, store);
      all.forEach(forget);
    },

    sha256: async (bytes) =>
      toHex(await crypto.subtle.digest("SHA-256", bytes)),

    async toJpegs(name, sizes) {
      const jpegs = await encodeJpegs(await blob(name), sizes);
      return jpegs && Promise.all(jpegs.map(bytesOf));
    },
  };
}
