/** Runs in the page: the visible controls that are too small for a thumb. */
export function smallTargets() {
  const THUMB = 44;
  const controls = document.querySelectorAll(
    "a, button, input, textarea, [role=button], [role=tab], [role=radio], [role=checkbox], [role=switch], [role=slider]",
  );
  return [...controls]
    .filter((each) => each.checkVisibility({ contentVisibilityAuto: true }))
    .filter((each) => Math.min(each.offsetWidth, each.offsetHeight) < THUMB)
    .map(
      (each) =>
        `${each.ariaLabel ?? each.textContent}: ${each.offsetWidth} × ${each.offsetHeight}`,
    );
}
