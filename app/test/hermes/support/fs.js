// node:fs, for the data files under core/test. Every module's `import.meta.url` is that folder.
/* global GIVEN */
import { toByteArray } from "base64-js";

const pathOf = (url) => decodeURIComponent(url.pathname);

export function readFileSync(url, encoding) {
  const content = GIVEN.files[pathOf(url)];
  if (content === undefined) throw new Error(`No file core/test${pathOf(url)}`);
  const bytes = toByteArray(content);
  return encoding ? new TextDecoder(encoding).decode(bytes) : bytes;
}

export function readdirSync(url) {
  const folder = pathOf(url).replace(/\/?$/, "/");
  return Object.keys(GIVEN.files)
    .filter((path) => path.startsWith(folder))
    .map((path) => path.slice(folder.length));
}
