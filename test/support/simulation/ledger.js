// What people were told is saved, and what must therefore be true at the end. It knows nothing of
// stamps or of the merge, so it cannot share their mistakes.
import assert from "node:assert/strict";
import { POSITION_FIELDS } from "#core";
import { MINUTE } from "../../../server/time.js";

const OWNER_FIELDS = {
  propertyId: "Property",
  viewingId: "Viewing",
  contactId: "Contact",
};
// Their ids are derived, so another phone may make one anew.
const MADE_ANEW = ["CalcInputs", "Answer", "PropertyContact"];
const NO_CONTENT = [
  "id",
  ...Object.keys(OWNER_FIELDS),
  ...["deleted", "deletedBy", "erased", "updatedAt", "changedAt", "fastStamps"],
];

const isCall = (key) => key.startsWith("Activity/");

const ownerKeysOf = (record) =>
  Object.entries(OWNER_FIELDS)
    .filter(([field]) => record[field])
    .map(([field, owner]) => `${owner}/${record[field]}`);

/** The writes that nobody replaced knowingly: all that may be left at the end. */
function survivors(writes) {
  // A record is not deleted from the start, so `false` never tells which write was seen.
  const isOnlyOneOf = (value) =>
    value !== false &&
    writes.filter((write) => write.value === value).length === 1;
  const replaces = (later, write) =>
    later.phone === write.phone ||
    (later.saw === write.value && isOnlyOneOf(write.value));
  return writes.filter(
    (write, at) =>
      write.countsAnew || !writes.slice(at + 1).some((w) => replaces(w, write)),
  );
}

/** An automatic write must lose to a person's write over the same value. */
const givesWay = (write, writes) =>
  write.automatic &&
  !writes.some(({ countsAnew }) => countsAnew) &&
  writes.some((other) => !other.automatic && other.saw === write.saw);

export function createLedger() {
  /** `writes[record key][field]` */
  const writes = {};
  const seenDeleted = new Set();
  const returned = new Set();
  const everErased = new Set();
  const writesTo = (key) => Object.values(writes[key] ?? {}).flat();

  const wasRestored = (key, all) =>
    writes[key].deleted?.some(({ value }) => !value) ||
    ownerKeysOf(all.get(key)).some((owner) => wasRestored(owner, all));

  function checkDeletion(key, record, all) {
    const owners = ownerKeysOf(record).map((owner) => all.get(owner));
    const own = survivors(writes[key].deleted ?? []).map(({ value }) => value);
    // A call stays for as long as its property or its contact does.
    const ownersAre = (state) =>
      owners[isCall(key) ? "every" : "some"]((owner) => owner[state]);
    const isRight = ownersAre("deleted")
      ? record.deleted
      : (own.length > 0 ? own : [false]).includes(record.deleted);
    // What was erased with its owner stays so, though other work brings that owner back.
    const stayedErased = record.erased && record.deletedBy === "owner";
    assert.ok(
      isRight || stayedErased,
      `${key} must ${record.deleted ? "not " : ""}be deleted`,
    );
    if (ownersAre("erased"))
      assert.ok(record.erased, `${key} outlives its erased owner`);
    if (isCall(key) && all.get(`Contact/${record.contactId}`).erased)
      assert.doesNotMatch(
        JSON.stringify(record),
        /Text \d/,
        `${key} names an erased contact`,
      );
    if (record.erased) {
      assert.ok(record.deleted, `${key} is erased, but not deleted`);
      const content = Object.keys(record).filter(
        (f) => !NO_CONTENT.includes(f),
      );
      assert.deepEqual(content, [], `${key} is erased, but has content`);
    }
  }

  function checkValues(key, record) {
    for (const [field, list] of Object.entries(writes[key])) {
      if (NO_CONTENT.includes(field)) continue;
      const holdsName = isCall(key) && ["name", "text"].includes(field);
      if (holdsName && everErased.has(`Contact/${record.contactId}`)) continue;
      const left = survivors(list);
      const isKept = left.some(
        (write) => write.value === record[field] && !givesWay(write, list),
      );
      // An erasure may take what the server has held, and what lost to another edit. Nothing else.
      const mayBeErased =
        everErased.has(key) && (left.length > 1 || left[0].mayBeErased);
      assert.ok(
        isKept || mayBeErased,
        `${key} lost an edit: ${field} is ${record[field]}, not ${left.map(({ value }) => value).join(" or ")}`,
      );
    }
  }

  return {
    /** Notes an edit that a phone has saved over the record `before`. */
    saved(phone, { entity, id, fields, automatic }, before = {}) {
      const byField = (writes[`${entity}/${id}`] ??= {});
      for (const [field, value] of Object.entries(fields)) {
        // Which position is kept has rules of its own; here all phones need only agree on it.
        if (POSITION_FIELDS.includes(field) || value === before[field])
          continue;
        (byField[field] ??= []).push({
          phone: phone.name,
          value,
          saw: before[field],
          automatic,
          onFastClock: phone.hadFastClock,
        });
      }
    },

    /** Whatever a phone held of a record goes when its person deletes it for good. */
    erasedBy(phone, key) {
      for (const write of writesTo(key))
        write.mayBeErased ||= write.phone === phone.name;
    },

    /** Notes what the server holds at this moment. */
    heldByServer(all, now) {
      for (const [key, record] of all) {
        assert.ok(
          Date.parse(record.updatedAt) < now + 2 * MINUTE,
          `${key} is stamped in the server's future`,
        );
        if (record.erased) everErased.add(key);
        for (const [field, list] of Object.entries(writes[key] ?? {}))
          for (const write of list)
            write.mayBeErased ||= write.value === record[field];
      }
    },

    /** A restored server forgets which stamps from its future it has seen. */
    serverRestored() {
      for (const write of Object.keys(writes).flatMap(writesTo))
        write.countsAnew = write.onFastClock;
    },

    /** A listener for a phone's "stored" events. */
    watcherFor: (phone) => (changes) => {
      for (const { entity, record } of changes) {
        const key = `${entity}/${record.id}`;
        if (record.erased) everErased.add(key);
        if (MADE_ANEW.includes(entity)) continue;
        if (record.deleted) seenDeleted.add(key + phone);
        else if (seenDeleted.has(key + phone)) returned.add(key);
      }
    },

    check(all) {
      assert.deepEqual(
        [...all.keys()].sort(),
        Object.keys(writes).sort(),
        "The account does not hold exactly the records made in it",
      );
      assert.deepEqual(
        [...returned].filter((key) => !wasRestored(key, all)),
        [],
        "A deleted record came back for a while",
      );
      for (const [key, record] of all) {
        checkDeletion(key, record, all);
        checkValues(key, record);
      }
    },
  };
}
