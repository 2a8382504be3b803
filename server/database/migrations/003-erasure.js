import { DataTypes, QueryTypes } from "sequelize";

const PAGE = 500;
const THIRTY_DAYS = 30 * 24 * 60 * 60 * 1000;

// As they were before this step. An activity had no owners.
const OWNERS = {
  Unit: { propertyId: "Property" },
  CalcInputs: { propertyId: "Property" },
  Viewing: { propertyId: "Property" },
  PropertyContact: { propertyId: "Property", contactId: "Contact" },
  Answer: { viewingId: "Viewing" },
  Media: { viewingId: "Viewing" },
};

export async function up({ context: { queryInterface, transaction } }) {
  const select = (sql, replacements) =>
    queryInterface.sequelize.query(sql, {
      replacements,
      type: QueryTypes.SELECT,
      transaction,
    });
  const update = ({ userId, entity, id }, values) =>
    queryInterface.bulkUpdate(
      "records",
      values,
      { userId, entity, id },
      { transaction },
    );

  async function* rowsOf(userId, condition) {
    for (let after = 0; after !== undefined;) {
      const rows = await select(
        `SELECT * FROM records WHERE userId = ? AND syncedAt > ? AND ${condition}
         ORDER BY syncedAt LIMIT ${PAGE}`,
        [userId, after],
      );
      for (const row of rows) yield { ...row, record: JSON.parse(row.body) };
      after = rows[PAGE - 1]?.syncedAt;
    }
  }

  /** Tells what went with its owner from what was deleted itself, whose 30 days then run. */
  async function sortDeleted(userId) {
    const deleted = new Map();
    for await (const row of rowsOf(userId, `body LIKE '%"deleted":true%'`))
      deleted.set(`${row.entity}/${row.id}`, row);

    for (const row of deleted.values()) {
      const { entity, id, record, syncedAt } = row;
      const wentWithOwner = Object.entries(OWNERS[entity] ?? {}).some(
        ([field, owner]) =>
          deleted.get(`${owner}/${record[field]}`)?.record.changedAt.deleted <=
          record.changedAt.deleted,
      );
      if (wentWithOwner) {
        const body = JSON.stringify({ ...record, deletedBy: "owner" });
        await update(row, { body, bytes: Buffer.byteLength(body) });
      } else {
        const dueAt = Number(syncedAt) + THIRTY_DAYS;
        await queryInterface.bulkInsert(
          "jobs",
          [{ userId, kind: "erase", subjectId: id, dueAt, claims: 0 }],
          { ignoreDuplicates: true, transaction },
        );
      }
    }
  }

  async function linkActivities(userId) {
    for await (const row of rowsOf(userId, "entity = 'Activity'")) {
      const { propertyId, contactId } = row.record;
      const [parentId = null, secondParentId = null] = [
        propertyId,
        contactId,
      ].filter(Boolean);
      await update(row, { parentId, secondParentId });
    }
  }

  await queryInterface.createTable(
    "deleted_accounts",
    { id: { type: DataTypes.STRING(36), allowNull: false, primaryKey: true } },
    { transaction, charset: "utf8mb4", collate: "utf8mb4_bin" },
  );
  for (const { id } of await select("SELECT id FROM users")) {
    await sortDeleted(id);
    await linkActivities(id);
  }
}
