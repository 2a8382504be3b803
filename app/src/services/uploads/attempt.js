// One try at an item: from the byte where the server's copy ends, until it is whole or something fails.
import {
  Problem,
  afterFailedAttempt,
  explain,
  i18n,
  waitsForRoom,
} from "@acquisition-crm/core";
import { unlessAborted } from "../api/stallGuard.js";
import { thumbnailName } from "./names.js";
import { CONFIRMED, MOVED_FORWARD, refusal } from "./pending.js";

const PROGRESS_STEP = 0.05;
const SERVER_WAIT_MS = 5 * 60_000;
// A weak signal is often back within seconds, and only the server knows whether the try moved.
const WAITS_FOR_SIGNAL_MS = [1000, 3000, 10_000];

// A proxy answers so when the connection behind it breaks.
const isBreak = ({ code, status }) =>
  code === "network" || status === 502 || status === 504;

/** What a failed try does to its item. Only a try that `counts` moves the schedule. */
export function afterFailure(item, error, { counts, now }) {
  const { status, code = "device" } = error;
  if (status === 415) return refusal(explain(error));
  // Also for a proxy's own 413, which has no code.
  if (status === 413) return refusal(explain({ code: "too_large" }));

  const reason = { errorCode: code, error: explain(error) };
  // These end by themselves: with more room, or once sync has brought the record back.
  if (status === 507 || code === "erased") {
    const nextAttemptAt = now + SERVER_WAIT_MS;
    return { ...reason, uploadState: "queued", attempts: 0, nextAttemptAt };
  }
  return { ...(counts && afterFailedAttempt(item, now)), ...reason };
}

/** Gives `send(item, signal)`. It rejects for a failed try, but not for a broken one that can go on at once. */
export function createSend(parts) {
  const { client, fileTransport, files, clock } = parts;
  const { table, pending, preparer, copies, link, events } = parts;
  /** Items whose count the server gave a moment ago. */
  const upToDate = new Set();

  const receivedOf = (id) => pending.get(id)?.received ?? 0;

  /** Takes the server's count, and gives whether it has grown. */
  async function learn(id, received) {
    if (received === pending.get(id)?.received) return false;
    const hasGrown = received > receivedOf(id);
    const changes = { received, ...(hasGrown && MOVED_FORWARD) };
    const noting = pending.note(id, changes);
    pending.show(id, { uploadState: "uploading" });
    await noting;
    return hasGrown;
  }

  const ask = (item, signal, beyond) =>
    unlessAborted(client.bytesReceived(item, beyond), signal);

  function wait(ms, signal) {
    let cancel;
    const waiting = new Promise((resolve) => {
      cancel = clock.after(ms, resolve);
    });
    return unlessAborted(waiting, signal).finally(cancel);
  }

  async function askAfterBreak(item, signal, waits) {
    try {
      return await ask(item, signal, receivedOf(item.id));
    } catch (error) {
      if (signal.aborted || !isBreak(error) || waits.length === 0) return null;
      await wait(waits[0], signal);
      return askAfterBreak(item, signal, waits.slice(1));
    }
  }

  async function confirm(item) {
    const { id, capturedUri, localUri, size } = item;
    await table.update(id, CONFIRMED);
    copies.used(localUri, size);
    pending.remove(id, "uploaded");
    if (item.kind !== "photo") return;
    // The next start does whatever fails here.
    const thumbnailBytes = await files.size(thumbnailName(item)).catch(() => 0);
    if (thumbnailBytes) copies.used(thumbnailName(item), thumbnailBytes);
    if (capturedUri !== localUri)
      await files.remove(capturedUri).catch(() => {});
  }

  return async function send(item, signal) {
    const { id, size } = item;
    const isKnown = upToDate.delete(id);
    if (!(await preparer.verify(item))) return;

    const mustAsk = item.received !== null || pending.list().some(waitsForRoom);
    if (!isKnown) await learn(id, mustAsk ? await ask(item, signal) : 0);

    let hasMoved = false;
    let hasSent = false;
    let bytes;
    let shown = 0;

    /** Gives the server's count, or null once the file is stored. */
    async function sendPiece() {
      const start = receivedOf(id);
      bytes = Math.min(size - start, link.pieceBytes());
      function onProgress(ofPiece) {
        hasSent = true;
        const share = (start + ofPiece * bytes) / size;
        if (Math.abs(share - shown) < PROGRESS_STEP) return;
        shown = share;
        events.emit("progress", { id, share });
      }
      const [began, sharedBy] = [clock.now(), link.atATime()];
      const options = { fileTransport, clock, signal, onProgress };
      const range = { start, end: start + bytes };
      const { received = null } = await client.upload(item, options, range);
      link.carried({ bytes, ms: clock.now() - began, sharedBy });
      return received;
    }

    try {
      for (let received; (received = await sendPiece()) !== null;) {
        hasMoved = await learn(id, received);
        if (!hasMoved) throw new Problem(i18n.t("The server kept none of it."));
      }
    } catch (error) {
      if (signal.aborted || !isBreak(error)) throw error;
      link.broke();
      const waits = hasSent ? WAITS_FOR_SIGNAL_MS : [];
      const received = await askAfterBreak(item, signal, waits);
      if (received !== null && (await learn(id, received))) {
        upToDate.add(id);
        return;
      }
      const triesSmaller =
        received !== null && hasSent && link.keptNothing(bytes);
      if (hasMoved || triesSmaller) return;
      throw error;
    }
    await confirm(item);
  };
}
