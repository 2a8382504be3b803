const DOUBLE_TAP_MS = 400;
const FINGER_WIDTH = 24;

let previous = {};

function isSecondTap({ pageX, pageY, detail, timestamp, timeStamp }) {
  const tap = { pageX, pageY, at: timestamp ?? timeStamp };
  const isSecond =
    // A browser counts clicks itself.
    detail !== 1 &&
    tap.at - previous.at < DOUBLE_TAP_MS &&
    Math.hypot(pageX - previous.pageX, pageY - previous.pageY) < FINGER_WIDTH;
  if (!isSecond) previous = tap;
  return isSecond;
}

/**
 * Wraps an `onPress` so that a double tap acts once. All controls share one memory, because the
 * second tap lands on whatever the first has put under the finger: the next task, or "Finish".
 */
export const singleTap = (onPress) => (event) =>
  isSecondTap(event?.nativeEvent ?? {}) ? undefined : onPress(event);
