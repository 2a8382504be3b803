import { useEffect } from "react";
import { useStore } from "react-redux";
import { selectComparedFigures } from "../../reducers/comparison";

const DEALS_AT_A_TIME = 50;
const PAUSE_MS = 16;

/** Works out the deals' figures while the person reads the table, so that a sort finds them ready. */
export function useFiguresAhead(ids) {
  const store = useStore();
  useEffect(() => {
    let timer;
    function workOutFrom(start) {
      timer = setTimeout(() => {
        const end = start + DEALS_AT_A_TIME;
        for (const id of ids.slice(start, end))
          selectComparedFigures(store.getState(), id);
        if (end < ids.length) workOutFrom(end);
      }, PAUSE_MS);
    }
    workOutFrom(0);
    return () => clearTimeout(timer);
  }, [store, ids]);
}
