import { recordsStored } from "../reducers/records";

/**
 * Keeps the store up to date with a workspace's database. Each update copies some of the store's
 * maps and reruns its selectors, so the pages of a long pull are shown in ever larger batches.
 */
export const followStoredChanges =
  ({ records, sync }) =>
  (dispatch) => {
    let pages = [];
    let pagesShown = 0;

    function show() {
      if (pages.length === 0) return;
      const changes = pages.flat();
      pagesShown += pages.length;
      pages = [];
      dispatch(recordsStored(changes));
    }

    records.events.on("stored", (changes, pull) => {
      pages.push(changes);
      if (!pull?.hasMore || pages.length > pagesShown / 2) show();
    });
    sync?.events.on("status", ({ running }) => {
      if (running) return;
      show();
      pagesShown = 0;
    });
  };
