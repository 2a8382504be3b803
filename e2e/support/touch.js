const STEPS = 12;

const sessions = new WeakMap();

// One for the page's life: closing a session would end the browser's offline mode.
function devToolsOf(page) {
  if (!sessions.has(page))
    sessions.set(page, page.context().newCDPSession(page));
  return sessions.get(page);
}

export async function centreOf(locator) {
  const { x, y, width, height } = await locator.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

/** A real finger: down, `holdMs` at rest, a move, `midway()` while still down, and up. */
export async function dragFinger(page, from, to, { holdMs = 0, midway } = {}) {
  const devTools = await devToolsOf(page);
  const touch = (type, ...touchPoints) =>
    devTools.send("Input.dispatchTouchEvent", { type, touchPoints });

  await touch("touchStart", from);
  await page.waitForTimeout(holdMs);
  for (let step = 1; step <= STEPS; step += 1) {
    const along = (axis) =>
      from[axis] + ((to[axis] - from[axis]) * step) / STEPS;
    await touch("touchMove", { x: along("x"), y: along("y") });
    await page.waitForTimeout(16);
  }
  await midway?.();
  await touch("touchEnd");
}

const BETWEEN_TAPS_MS = 200;

/** Two clicks on one spot. The screen changes in between, and their stamps hold on a slow machine. */
export async function doubleTap(locator) {
  const page = locator.page();
  await locator.hover();
  const spot = await centreOf(locator);
  const devTools = await devToolsOf(page);
  const start = Date.now();

  for (const clickCount of [1, 2]) {
    const timestamp = (start + (clickCount - 1) * BETWEEN_TAPS_MS) / 1000;
    for (const type of ["mousePressed", "mouseReleased"]) {
      const click = { type, button: "left", clickCount, timestamp, ...spot };
      await devTools.send("Input.dispatchMouseEvent", click);
    }
    await page.waitForTimeout(BETWEEN_TAPS_MS);
  }
}
