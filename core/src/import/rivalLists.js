// An import that adds units gives one `importedAt` to all the imported units that its preview
// showed. Units with different ones were never seen together, and may be the same flats twice.

/** `{ latest, earlier }` where units of such lists count together, or else null. */
export function rivalLists(units) {
  const imported = units.filter(({ importedAt }) => importedAt);
  const last = imported.reduce(
    (time, { importedAt }) => (importedAt > time ? importedAt : time),
    "",
  );
  const earlier = imported.filter(({ importedAt }) => importedAt !== last);
  if (earlier.length === 0) return null;
  const latest = imported.filter(({ importedAt }) => importedAt === last);
  return { latest, earlier };
}

/** The edits that make one list of them, or delete the earlier one's units. */
export function settlingRivalLists({ latest, earlier }, { keepsBoth }) {
  const [{ importedAt }] = latest;
  const fields = keepsBoth ? { importedAt } : { deleted: true };
  return earlier.map(({ id }) => ({ entity: "Unit", id, fields }));
}
