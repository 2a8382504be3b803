import EventEmitter from "eventemitter3";
import { useLayoutEffect, useMemo } from "react";
import { Provider, shallowEqual, useStore } from "react-redux";
import { selectTypable } from "../../../reducers/calculation";

// Longer than the gap between two keystrokes.
const PAUSE_MS = 500;

/** The same store, whose subscribers hear only of `announce()`. */
function muted(store) {
  const events = new EventEmitter();
  return {
    ...store,
    announce: () => events.emit("change"),
    subscribe(listener) {
      events.on("change", listener);
      return () => events.off("change", listener);
    },
  };
}

/**
 * Spares a keystroke the work of what nobody sees. Out of view, the children follow the store only
 * once typing has paused.
 */
export function LiveInView({ inView, children }) {
  const store = useStore();
  const view = useMemo(() => muted(store), [store]);

  useLayoutEffect(() => {
    let timer = null;
    let typed = selectTypable(store.getState());
    function announceAfterPause() {
      const before = typed;
      typed = selectTypable(store.getState());
      // An upload's progress never pauses.
      if (timer !== null && shallowEqual(before, typed)) return;
      clearTimeout(timer);
      timer = setTimeout(() => {
        timer = null;
        view.announce();
      }, PAUSE_MS);
    }
    const stop = store.subscribe(inView ? view.announce : announceAfterPause);
    view.announce();
    return () => {
      stop();
      clearTimeout(timer);
    };
  }, [store, view, inView]);

  return <Provider store={view}>{children}</Provider>;
}
