// What a paste brings along from web pages, mail and address books.

// Control and format characters, but not line breaks, tabs, or what holds an emoji together.
const INVISIBLE =
  // eslint-disable-next-line no-control-regex -- These are what it removes.
  /[\0-\x08\x0e-\x1f\x7f-\x9f\xad\u061c\u180e\u200b\u200e\u200f\u202a-\u202e\u2060-\u206f\ufeff]/g;
// Joiners are part of the spelling in Persian and the Indian scripts, but never beside Latin.
const STRAY_JOINERS = /(^|[\s!-\u024f€])[\u200c\u200d]+/g;

export const visibleText = (text) =>
  text.replace(INVISIBLE, "").replace(STRAY_JOINERS, "$1");

/** The address in a pasted link or in "Name <address>". Other text stays as it is. */
export const bareEmail = (text) =>
  visibleText(text)
    .replace(/^[^<>@]*<([^<>]+)>\s*$/, "$1")
    .replace(/^\s*mailto:([^?]*).*$/i, (_, address) =>
      address.replace(/%40/g, "@").replace(/%2b/gi, "+"),
    );
