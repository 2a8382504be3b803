// At a start, brings the files and the database back into step.
import { registerCaptures } from "./capture.js";
import { isLabel, mediaIdIn, readCaptureName } from "./names.js";

async function settleCaptures(parts, names) {
  const { table, records, files } = parts;
  const timeOf = (name) => Date.parse(readCaptureName(name).capturedAt);
  const leftovers = names.filter(
    (name) => readCaptureName(name) || isLabel(name),
  );
  const rows = await table.among(leftovers.map(mediaIdIn));
  const rowById = new Map(rows.map((row) => [row.id, row]));

  const orphans = [];
  for (const name of leftovers) {
    const row = rowById.get(mediaIdIn(name));
    if (row?.uploadState === "uploaded" && row.localUri !== name)
      await files.remove(name);
    if (row || isLabel(name)) continue;
    const media = await records.get("Media", mediaIdIn(name));
    if (!media?.deleted && !media?.remoteKey) orphans.push(name);
  }
  orphans.sort((a, b) => timeOf(a) - timeOf(b));
  // One by one, so that one which cannot be written holds up no other.
  for (const name of orphans)
    await registerCaptures(parts, [name]).catch(() => {});
}

async function markMissing({ pending, preparer }, names) {
  const present = new Set(names);
  for (const item of pending.list())
    if (!present.has(item.localUri)) await preparer.verify(item);
}

async function mendCopies({ copies, pending, files }, names) {
  const [present, listed] = [new Set(names), new Set(await copies.names())];
  const gone = [];
  for (const name of listed)
    if (!present.has(name) && !(await files.size(name))) gone.push(name);
  await copies.forget(gone);

  for (const name of names) {
    const id = mediaIdIn(name);
    if (!id || listed.has(name) || pending.has(id) || isLabel(name)) continue;
    const size = await files.size(name);
    // Its last use is unknown, so it goes first.
    if (size) copies.used(name, size, 0);
  }
}

const removeErased = ({ space }) => space.removeErased();

/** It never rejects: what fails here must not hold up the queue, and the next start tries again. */
export async function recover(parts) {
  const names = await parts.files.list().catch(() => null);
  if (!names) return;
  for (const step of [settleCaptures, markMissing, mendCopies, removeErased])
    await step(parts, names).catch(() => {});
}
