import {
  i18n,
  isReserved,
  LIMITS,
  newId,
  ownerFieldOf,
  ownersOf,
  pictureFault,
  validateRecord,
} from "@acquisition-crm/core";
import pLimit from "p-limit";
import { captureName, labelName, readCaptureName } from "./names.js";
import { insertRow, selectRow } from "./table.js";

const COPIES_AT_A_TIME = 4;

async function recordIn(files, name) {
  const media = readCaptureName(name);
  if (media.kind === "voice") return { ...media, language: i18n.locale };
  if (media.kind !== "document") return media;
  const label = await files.read(labelName(media)).catch(() => undefined);
  return {
    ...media,
    name: new TextDecoder().decode(label) || null,
    size: await files.size(name),
  };
}

/** The edits that bring the records into being which were reserved for these files. */
async function beginningOwners(records, files) {
  const owners = files.flatMap((media) => ownersOf("Media", media));
  const edits = [];
  for (const [id, entity] of new Map(owners.map((one) => [one.id, one.entity])))
    if (isReserved(await records.get(entity, id)))
      edits.push({ entity, id, fields: { deleted: false } });
  return edits;
}

/** Writes the Media records, ops and queue rows of captured files, all at once. It can be repeated. */
export async function registerCaptures({ records, pending, files }, names) {
  const all = await Promise.all(names.map((name) => recordIn(files, name)));
  const edits = all.map(({ id, ...fields }) => ({
    entity: "Media",
    id,
    fields,
  }));
  const owners = await beginningOwners(records, all);

  const rows = [];
  await records.save([...owners, ...edits], async (sql) => {
    for (const [index, media] of all.entries()) {
      await insertRow(sql, media, names[index]);
      rows.push(await selectRow(sql, media.id));
    }
  });
  for (const row of rows) pending.add(row);
  // The next start removes a label that is left over.
  for (const media of all.filter(({ kind }) => kind === "document"))
    await files.remove(labelName(media)).catch(() => {});
}

async function faultOf(file, kind) {
  if (file.size > LIMITS.fileBytes) return "tooLarge";
  if (kind === "photo") return pictureFault(file);
  return file.size === 0 ? "empty" : null;
}

// Shortened at the front, since the extension says how to open it.
const labelOf = (name) =>
  new TextEncoder().encode(name.slice(-LIMITS.shortText));

/** A file is kept before its record is written: a start adopts such a file, but cannot do the reverse. */
export function createCapture(parts) {
  const { files, records, clock } = parts;
  let lastTime = 0;

  function describe({ durationMs, ...facts }) {
    // Photos that are picked together keep their order.
    lastTime = Math.max(clock.now(), lastTime + 1);
    const media = {
      id: newId(),
      capturedAt: new Date(lastTime).toISOString(),
      ...facts,
      durationMs: durationMs >= 0 ? Math.round(durationMs) || null : null,
    };
    const [problem] = Object.entries(validateRecord("Media", media) ?? {});
    if (problem) throw new Error(problem.join(": "));
    if (!ownerFieldOf(media)) throw new Error("A file needs an owner.");
    return media;
  }

  async function keepPicked({ uri, name }, media) {
    const fault = await files.source(uri).then(
      (file) => faultOf(file, media.kind),
      () => "gone",
    );
    if (fault) {
      await files.discard(uri).catch(() => {});
      return fault;
    }
    if (media.kind === "document")
      await files.write(labelName(media), labelOf(name));
    await files.keep(uri, captureName(media));
    return null;
  }

  return {
    /**
     * Takes `{ uri, kind, questionKey, durationMs }` with its owner's field, and resolves to the id.
     * A recording brings the `id` and `capturedAt` that it got at its start.
     */
    async one({ uri, ...facts }) {
      const media = describe(facts);
      await files.keep(uri, captureName(media));
      await registerCaptures(parts, [captureName(media)]);
      return media.id;
    },

    /**
     * Takes each `{ id, uri, name }` that the person picked and that is not there yet. Resolves to
     * those that were not kept, each with a `fault`.
     */
    async picked(facts, picks, onProgress) {
      const all = picks.map(({ id }) => describe({ ...facts, id }));
      const names = [];
      let done = 0;

      async function keep(pick, index) {
        if (await records.get("Media", pick.id)) return null;
        const fault = await keepPicked(pick, all[index]);
        if (!fault) names[index] = captureName(all[index]);
        return fault;
      }
      const faults = await pLimit(COPIES_AT_A_TIME).map(picks, (pick, index) =>
        keep(pick, index)
          .catch(() => "noRoom")
          .finally(() => onProgress?.((done += 1))),
      );

      // Only now, since copying is what makes them safe, and preparing them would slow it.
      await registerCaptures(parts, names.filter(Boolean));
      return picks
        .map((pick, index) => ({ ...pick, fault: faults[index] }))
        .filter(({ fault }) => fault);
    },
  };
}
