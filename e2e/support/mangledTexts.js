/** Runs in the page: the visible texts that end in an ellipsis or are broken inside a word. */
export function mangledTexts() {
  const isBroken = (node) =>
    [...node.data.matchAll(/\p{L}{4,}/gu)].some(({ 0: word, index }) => {
      const range = new Range();
      range.setStart(node, index);
      range.setEnd(node, index + word.length);
      return (
        new Set([...range.getClientRects()].map(({ top }) => top)).size > 1
      );
    });
  return [...document.querySelectorAll("[dir=auto]")]
    .filter((text) => text.checkVisibility({ contentVisibilityAuto: true }))
    .filter(
      (text) =>
        text.scrollWidth > text.clientWidth + 1 ||
        [...text.childNodes].some(
          (node) => node instanceof Text && isBroken(node),
        ),
    )
    .map((text) => text.textContent);
}
