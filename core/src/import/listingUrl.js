export const LONGEST_URL = 2000;

/** The web address that a text is, or null. Other schemes would open other apps. */
export function listingUrlOf(text) {
  const written = text?.trim() ?? "";
  const url = /^https?:\/\//i.test(written) ? written : `https://${written}`;
  return url.length <= LONGEST_URL &&
    /^https?:\/\/[^\s/?#@:]+\.[^\s/?#@:]{2,}(:\d+)?([/?#]\S*)?$/i.test(url)
    ? url.replace(/^https?/i, (scheme) => scheme.toLowerCase())
    : null;
}
