import { ownersOf, recordKey } from "@acquisition-crm/core";
import { selectWhole } from "../storage/recordTable.js";

// Follows each path's last record to its owner, until one names its property.
async function withOwners(sql, paths) {
  const wanted = paths.map((path) => {
    const { entity, record } = path.at(-1);
    return record.propertyId ? undefined : ownersOf(entity, record)[0];
  });
  const found = await selectWhole(sql, wanted.filter(Boolean));
  if (found.size === 0) return paths;

  return withOwners(
    sql,
    paths.map((path, index) => {
      const { entity, id } = wanted[index] ?? {};
      const record = found.get(recordKey(entity, id));
      return record ? [...path, { entity, record }] : path;
    }),
  );
}

/**
 * The records with these keys, as `{ id, entity, record, path }`. `path` holds the record and its
 * owners by entity, such as `{ Media, UnitVisit, Viewing }`.
 */
export async function withPlaces(sql, keys) {
  const wanted = keys.map((key) => {
    const [entity, id] = key.split("/");
    return { entity, id };
  });
  const found = await selectWhole(sql, wanted);
  const paths = await withOwners(
    sql,
    wanted
      .map(({ entity }, index) => [{ entity, record: found.get(keys[index]) }])
      .filter(([{ record }]) => record),
  );

  return paths.map((path) => ({
    id: recordKey(path[0].entity, path[0].record.id),
    ...path[0],
    path: Object.fromEntries(
      path.map(({ entity, record }) => [entity, record]),
    ),
  }));
}
