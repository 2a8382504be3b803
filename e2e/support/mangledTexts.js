/** Runs in the page: the visible texts that are cut off, broken inside a word or out of their box. */
export function mangledTexts() {
  const SLACK = 1;

  function linesOf(node, start = 0, end = node.length) {
    const range = new Range();
    range.setStart(node, start);
    range.setEnd(node, end);
    return [...range.getClientRects()];
  }

  /** For each match in a text, the boxes that it fills. */
  function matchesIn(text, pattern) {
    return [...text.childNodes].flatMap((node) =>
      node instanceof Text
        ? [...node.data.matchAll(pattern)].map(({ 0: match, index }) =>
            linesOf(node, index, index + match.length),
          )
        : matchesIn(node, pattern),
    );
  }

  const isBroken = (text) =>
    matchesIn(text, /\p{L}{2,}|\d[\d.,]+/gu).some(
      (lines) => new Set(lines.map(({ top }) => top)).size > 1,
    );

  /** The element and all around it, up to the first that scrolls in this direction. */
  function framesOf(element, overflow) {
    if (!element || /auto|scroll/.test(getComputedStyle(element)[overflow]))
      return [];
    return [element, ...framesOf(element.parentElement, overflow)];
  }

  function runsOver(text) {
    const words = matchesIn(text, /\S+/g).flat();
    const boxesAround = (overflow) =>
      framesOf(text, overflow)
        .map((frame) => frame.getBoundingClientRect())
        .filter(({ width, height }) => width > 0 && height > 0);
    return (
      boxesAround("overflowX").some(({ left, right }) =>
        words.some(
          (word) => word.left < left - SLACK || word.right > right + SLACK,
        ),
      ) ||
      // A word's box is higher than its letters.
      boxesAround("overflowY").some(({ top, bottom }) =>
        words.some(
          (word) =>
            word.top + word.height / 4 < top ||
            word.bottom - word.height / 4 > bottom,
        ),
      )
    );
  }

  function hidesPlaceholder(input) {
    if (input.value) return false;
    const style = getComputedStyle(input);
    const pen = new OffscreenCanvas(1, 1).getContext("2d");
    pen.font = `${style.fontWeight} ${style.fontSize} ${style.fontFamily}`;
    const room =
      input.clientWidth -
      parseFloat(style.paddingLeft) -
      parseFloat(style.paddingRight);
    return pen.measureText(input.placeholder).width > room + SLACK;
  }

  const visible = (selector) =>
    [...document.querySelectorAll(selector)].filter((element) =>
      element.checkVisibility({ contentVisibilityAuto: true }),
    );
  return [
    ...visible("[dir=auto]:not(input, textarea)")
      .filter((text) => isBroken(text) || runsOver(text))
      .map((text) => text.textContent),
    ...visible("input[placeholder]")
      .filter(hidesPlaceholder)
      .map((input) => input.placeholder),
  ];
}
