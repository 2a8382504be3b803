/** For screen readers and hyphenation. */
export function markLanguage(language) {
  document.documentElement.lang = language;
}
