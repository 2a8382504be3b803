import { FRESH_START } from "./pending.js";

/**
 * A server that was restored from a backup, or has found a file damaged, lacks files that it once
 * confirmed. They show as records without a `remoteKey` after a complete pull. Gives
 * `afterPull({ startedAt })`, which queues those that this device holds, whoever took them.
 */
export function watchForLostFiles(parts) {
  const { table, pending, copies, records, files, events, clock } = parts;
  // A pull that was under way when a file was confirmed may have missed its key.
  let confirmedSinceLastPull = new Map();
  // The search reads many Media records, so it runs only when it could find something.
  let suspect = true;

  events.on("uploaded", (id) => {
    confirmedSinceLastPull.set(id, clock.now());
    suspect = true;
  });
  records.events.on("stored", (changes) => {
    suspect ||= changes.some(
      ({ entity, record }) => entity === "Media" && !record.remoteKey,
    );
  });

  // As it is, with no new encoding: the server may still know its checksum.
  async function queueAgain({ id, name, size }) {
    if (!(await files.size(name))) return copies.forget([name]);
    const sent = await table.get(id);
    const seal = sent?.sha256
      ? {}
      : { size, sha256: await files.sha256(await files.read(name)) };
    const media = await records.get("Media", id);
    const changes = { ...FRESH_START, ...seal, received: null };
    pending.add(await table.renew(media, name, changes));
    await copies.forget([name]);
  }

  return async function afterPull({ startedAt }) {
    if (!suspect) return;
    const recent = confirmedSinceLastPull;
    confirmedSinceLastPull = new Map();
    suspect = false;

    try {
      for (const copy of await copies.missedByServer()) {
        const { id } = copy;
        if (recent.get(id) >= startedAt || confirmedSinceLastPull.has(id))
          suspect = true;
        else if (!pending.has(id)) await queueAgain(copy);
      }
    } catch {
      suspect = true;
    }
  };
}
