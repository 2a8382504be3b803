// expo-file-system and its legacy half, as strict as their native code.
import { caches, disk, documents, readBytes, writeBytes } from "./disk";

export * from "./transfers";

Object.defineProperties(module.exports, {
  documentDirectory: { get: documents, enumerable: true },
  cacheDirectory: { get: caches, enumerable: true },
});

const asFolder = (uri) => uri.replace(/\/?$/, "/");
const folderOf = (uri) => uri.replace(/[^/]+\/?$/, "");

const isFolder = (uri) =>
  [documents(), caches()].includes(asFolder(uri)) ||
  disk.folders.has(asFolder(uri));

function requireFolder(uri) {
  if (!isFolder(uri)) throw new Error(`Directory '${uri}' does not exist`);
}

export const FileMode = { ReadOnly: "r" };

export class File {
  constructor(uri) {
    this.uri = uri;
  }

  async bytes() {
    return new Uint8Array(readBytes(this.uri));
  }

  open(mode) {
    if (mode !== FileMode.ReadOnly) throw new Error("Opened for writing");
    const bytes = readBytes(this.uri);
    return {
      offset: 0,
      readBytes(length) {
        const start = this.offset;
        this.offset = Math.min(start + length, bytes.length);
        return new Uint8Array(bytes.subarray(start, this.offset));
      },
      close() {},
    };
  }

  write(bytes) {
    requireFolder(folderOf(this.uri));
    writeBytes(this.uri, bytes);
  }
}

export const readAsStringAsync = async (uri) => readBytes(uri).toString();

export const getContentUriAsync = async (uri) =>
  uri.replace("file://", "content://");

export const getInfoAsync = async (uri) =>
  disk.files.has(uri)
    ? { exists: true, size: readBytes(uri).length }
    : { exists: isFolder(uri) };

export async function makeDirectoryAsync(uri, { intermediates } = {}) {
  if (isFolder(uri)) return;
  if (disk.isFull) throw new Error("No space left on device");
  if (intermediates) await makeDirectoryAsync(folderOf(uri), { intermediates });
  requireFolder(folderOf(uri));
  disk.folders.add(asFolder(uri));
}

export async function readDirectoryAsync(uri) {
  requireFolder(uri);
  return [...disk.folders, ...disk.files.keys()]
    .filter((entry) => folderOf(entry) === asFolder(uri))
    .map((entry) => entry.slice(asFolder(uri).length).replace("/", ""));
}

export async function copyAsync({ from, to }) {
  requireFolder(folderOf(to));
  writeBytes(to, readBytes(from));
}

export async function moveAsync({ from, to }) {
  requireFolder(folderOf(to));
  disk.files.set(to, readBytes(from));
  disk.files.delete(from);
}

export async function deleteAsync(uri, { idempotent } = {}) {
  if (!idempotent && !isFolder(uri)) readBytes(uri);
  for (const entries of [disk.files, disk.folders]) {
    for (const entry of [...entries.keys()])
      if (entry === uri || entry.startsWith(asFolder(uri)))
        entries.delete(entry);
  }
}
