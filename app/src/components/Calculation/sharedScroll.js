/** Keeps the pages that are out of view at the scroll position of the one in view. */
export function createSharedScroll() {
  const views = new Map();
  const frames = new Map();
  let leader = null;
  let y = 0;

  function align() {
    for (const [scenario, view] of views)
      if (scenario !== leader) view?.scrollTo({ y, animated: false });
  }

  return {
    attach: (scenario, view) => void views.set(scenario, view),
    attachFrame: (scenario, frame) => void frames.set(scenario, frame),
    follow: (scenario) => void (leader = scenario),
    moved(scenario, offset) {
      if (scenario !== leader) return;
      y = offset;
      align();
    },
    toTop() {
      y = 0;
      for (const view of views.values()) view?.scrollTo({ y, animated: false });
    },
    /** Scrolls as much of `card` into view as fits, without hiding its top. */
    reveal(card) {
      const view = views.get(leader);
      frames.get(leader).measureInWindow((_, top, __, height) =>
        card.measureInWindow((_, cardTop, __, cardHeight) => {
          const hidden = cardTop + cardHeight - (top + height);
          const by = Math.min(cardTop - top, hidden);
          if (by > 0) view.scrollTo({ y: y + by });
        }),
      );
    },
    /** For the start of a turn: another page may have been too short to follow. */
    align,
  };
}
