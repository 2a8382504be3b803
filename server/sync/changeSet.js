import { cascade, ENTITIES, ownersOf, tombstoneOf } from "#core";
import { withUserLock } from "../accounts/userLock.js";
import { resumeRestoredNotes } from "../transcripts/restoredNotes.js";
import { scheduleErasures } from "./erasureJobs.js";
import { logMark } from "./marks.js";
import { readOwned, readRecords, writeRecords } from "./recordTable.js";

/** The records that one transaction reads and changes, written at its end in one statement. */
class ChangeSet {
  #db;
  #user;
  #now;
  /** By entity and id: `{ entity, stored, record }`, both undefined for an unknown id. */
  #entries = new Map(ENTITIES.map((entity) => [entity, new Map()]));
  /** In the order of their first change, which pulls then keep. */
  #changed = new Set();

  constructor(db, user, now, transaction) {
    this.#db = db;
    this.#user = user;
    this.#now = now;
    this.transaction = transaction;
  }

  get clockBefore() {
    return this.#user.clock;
  }

  /** The account's clock at the first record that this set writes. */
  get nextClock() {
    return Math.max(this.#now, this.#user.clock + 1);
  }

  async load(entity, wantedIds) {
    const entries = this.#entries.get(entity);
    const ids = [...new Set(wantedIds)].filter((id) => !entries.has(id));
    if (ids.length === 0) return;
    const query = { userId: this.#user.id, entity, ids };
    this.#remember(
      entity,
      await readRecords(this.#db, query, this.transaction),
    );
    for (const id of ids) {
      if (!entries.has(id))
        entries.set(id, { entity, stored: undefined, record: undefined });
    }
  }

  /** Loads the owners that these records name, and gives them as `{ entity, id }`. */
  async loadOwners(entity, records) {
    const owners = records.flatMap((record) => ownersOf(entity, record));
    for (const owner of ENTITIES)
      await this.load(
        owner,
        owners.filter((one) => one.entity === owner).map(({ id }) => id),
      );
    return owners;
  }

  /** The records that an ownership rule ties to these owners, as they are stored. */
  async loadOwned(rule, ownerIds) {
    const query = { userId: this.#user.id, rule, ownerIds };
    const owned = await readOwned(this.#db, query, this.transaction);
    this.#remember(rule.owned, owned);
    return owned;
  }

  /** A loaded record as it now stands. */
  get(entity, id) {
    return this.#entries.get(entity).get(id)?.record;
  }

  /** Replaces a loaded record. Setting the same object again is no change. */
  set(entity, record) {
    const entry = this.#entries.get(entity).get(record.id);
    if (entry.record === record) return;
    // A transcript that was still under way must not land on a tombstone.
    entry.record = record.erased ? tombstoneOf(entity, record) : record;
    this.#changed.add(entry);
  }

  /** Writes the changes, with the deletes that follow from them, and gives `{ mark, written }`. */
  async save() {
    if (this.#changed.size === 0) return { mark: this.#user.mark };
    await this.#cascade();
    const { id: userId } = this.#user;
    const moment = { db: this.#db, userId, now: this.#now };
    await scheduleErasures(moment, this, [...this.#changed]);
    await resumeRestoredNotes(moment, [...this.#changed], this.transaction);

    let clock = this.nextClock - 1;
    const entries = [...this.#changed].map(({ entity, record }) => ({
      entity,
      record,
      syncedAt: ++clock,
    }));
    await writeRecords(this.#db, userId, entries, this.transaction);
    const mark = await logMark(this.#db, userId, clock, this.transaction);
    await this.#db.sequelize.query(
      "UPDATE users SET clock = $clock, mark = $mark WHERE id = $userId",
      { bind: { clock, mark, userId }, transaction: this.transaction },
    );
    const records = entries.map(({ record }) => record);
    return { mark, written: { records, clockBefore: this.#user.clock, clock } };
  }

  #remember(entity, records) {
    const entries = this.#entries.get(entity);
    for (const record of records) {
      if (!entries.has(record.id))
        entries.set(record.id, { entity, stored: record, record });
    }
  }

  async #cascade() {
    const changes = [...this.#changed].map(({ entity, stored, record }) => ({
      entity,
      before: stored,
      record,
    }));
    const followed = await cascade(changes, {
      get: async (entity, ids) => {
        await this.load(entity, ids);
        return ids.map((id) => this.get(entity, id)).filter(Boolean);
      },
      ownedBy: (rule, ownerIds) => this.loadOwned(rule, ownerIds),
    });
    for (const { entity, record } of followed) this.set(entity, record);
  }
}

/**
 * The only way to write records: runs `work(changes)` under the user's lock and saves what it set.
 * Gives `{ result, mark, written }`, the last only when something changed.
 */
export const changeRecords = (services, userId, work) =>
  withUserLock(services.db, userId, async (user, transaction) => {
    const { db, now, cleanup, erasure } = services;
    const changes = new ChangeSet(db, user, now(), transaction);
    const result = await work(changes);
    const saved = await changes.save();
    if (saved.written?.records.some(({ erased }) => erased))
      transaction.afterCommit(() =>
        [cleanup, erasure].forEach(({ wake }) => wake()),
      );
    return { result, ...saved };
  });
