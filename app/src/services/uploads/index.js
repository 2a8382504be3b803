import { wentWithOwner } from "@acquisition-crm/core";
import EventEmitter from "eventemitter3";
import { createCapture } from "./capture.js";
import { createCopies } from "./copies.js";
import { createKeptDeals, mediaUnder } from "./keptDeals.js";
import { createLibrary } from "./library.js";
import { createLink } from "./link.js";
import { watchForLostFiles } from "./lostFiles.js";
import { FRESH_START, createPending } from "./pending.js";
import { createPreparer, waitsForDecoder } from "./prepare.js";
import { recover } from "./recovery.js";
import { createScheduler } from "./scheduler.js";
import { createSpace } from "./space.js";
import { createUploadTable } from "./table.js";

// What fails in the background is tried again at the next sync or start.
const later = () => {};

/**
 * The upload queue of one workspace; docs/uploads.md has its rules and the `files` interface.
 * `events` emits "changed" with an item, "uploaded" and "dropped" with an id, "progress" with
 * `{ id, share }`, "paused" with whether the server has asked for a break, and "kept".
 */
export async function openUploads({ sync, ...device }) {
  const events = new EventEmitter();
  const parts = { ...device, events, link: createLink() };
  const table = (parts.table = createUploadTable(device.database));
  const pending = (parts.pending = createPending(parts));
  parts.preparer = createPreparer(parts);
  parts.copies = createCopies(
    parts,
    () => stopped || space.trim().catch(later),
  );
  const library = (parts.library = createLibrary(parts));
  const kept = (parts.kept = createKeptDeals(parts));
  const space = (parts.space = createSpace(parts));
  const scheduler = createScheduler(parts);
  const capture = createCapture(parts);
  const findLostFiles = watchForLostFiles(parts);
  const captures = new Set();
  let recovered = null;
  let stopped = false;
  let mediaChanged = true;

  for (const { item, isWanted } of await table.unconfirmed()) {
    pending.add(item);
    pending.setWanted(item.id, isWanted);
  }
  await kept.load();

  device.records.events.on("stored", (changes) => {
    const media = changes.filter(({ entity }) => entity === "Media");
    mediaChanged ||= media.length > 0;
    for (const { record } of media) {
      // What went with its viewing or property still uploads, since that may be restored elsewhere.
      const isWanted = !record.deleted || wentWithOwner(record);
      if (record.erased) pending.remove(record.id, "dropped");
      else if (pending.setWanted(record.id, isWanted)) scheduler.advance();
    }
    if (media.some(({ record }) => record.erased))
      space.removeErased().catch(later);
  });

  const ready = () => (recovered ??= recover(parts).then(catchUpKept));

  function catchUpKept() {
    const isWhole = ({ total, here }) => here === total;
    if (mediaChanged || !Object.values(kept.statuses()).every(isWhole))
      kept.catchUp();
    mediaChanged = false;
  }

  sync?.events.on("synced", async (pull) => {
    await ready();
    await findLostFiles(pull);
    if (stopped) return;
    scheduler.advance();
    catchUpKept();
    space.trim().catch(later);
  });

  async function safely(saving) {
    captures.add(saving);
    const result = await saving.finally(() => captures.delete(saving));
    run();
    return result;
  }

  async function run() {
    await ready();
    if (stopped) return;
    scheduler.start();
    await scheduler.untilIdle();
  }

  function tryWaiting(options) {
    for (const { id } of pending.list().filter(waitsForDecoder))
      pending.note(id, FRESH_START);
    scheduler.grantExtraTries(pending.list(), options);
    return run();
  }

  return {
    events,
    list: pending.list,
    isPaused: scheduler.isPaused,
    setOnline: scheduler.setOnline,
    fileUri: library.fileUri,
    thumbnailUri: library.thumbnailUri,
    fileBytes: library.fileBytes,
    thumbnailBytes: library.thumbnailBytes,
    filesOf: (propertyId) => mediaUnder(device.database, [propertyId]),
    keptDeals: kept.statuses,
    keepDeal: kept.set,
    usage: () => ready().then(space.usage),
    freeUp: () => ready().then(space.freeUp),

    /** The ids of confirmed items whose record does not show it until the next pull. */
    justUploaded: async () =>
      (await table.uploadedWithoutKey()).map(({ id }) => id),

    /** Resolves to the item's id once it is safe, without waiting for its encoding or upload. */
    add: (captured) => safely(capture.one(captured)),

    /** The same for files that the person picked. Handing them over again adds only what is missing. */
    addPicked: (...batch) =>
      safely(ready().then(() => capture.picked(...batch))),

    /** Prepares and sends what is due. It resolves when there is no more to do for now. */
    run,

    /** Also tries what is waiting or has used its attempts, at no cost to their schedules. */
    tryWaiting: () => tryWaiting(),

    /** The same, even when the device reports no network. */
    uploadNow: () => tryWaiting({ evenOffline: true }),

    /** Gives these items all their attempts again. */
    async retry(ids) {
      const waiting = ids.filter(
        (id) => pending.get(id) && pending.get(id).uploadState !== "uploading",
      );
      await Promise.all(waiting.map((id) => pending.note(id, FRESH_START)));
      await run();
    },

    /** Lets captures finish, so that none is lost and no file appears after a wipe. */
    async stop() {
      stopped = true;
      library.stop();
      await Promise.allSettled([...captures, recovered, scheduler.stop()]);
      await Promise.allSettled([kept.stop(), space.settled()]);
      await parts.copies.stop();
      events.removeAllListeners();
    },
  };
}
