import { DataTypes } from "sequelize";
import { Umzug } from "umzug";
import * as firstTables from "./migrations/001-first-tables.js";
import * as uploadParts from "./migrations/002-upload-parts.js";
import * as erasure from "./migrations/003-erasure.js";
import * as plainEmails from "./migrations/004-plain-emails.js";

// A released migration never changes. Add a new one at the end.
const MIGRATIONS = [
  { name: "001-first-tables", up: firstTables.up },
  { name: "002-upload-parts", up: uploadParts.up },
  { name: "003-erasure", up: erasure.up },
  { name: "004-plain-emails", up: plainEmails.up },
];

async function executedIn(db, transaction) {
  const rows = await db.select(
    "SELECT name FROM migrations ORDER BY name",
    {},
    transaction,
  );
  if (rows.length > MIGRATIONS.length)
    throw new Error("A newer release has written it. Update this server.");
  return rows.map(({ name }) => name);
}

export const lastMigrationOf = async (db) => (await executedIn(db)).at(-1);

export const migrate = (db, upTo) =>
  db.writeAlone(async (transaction) => {
    const queryInterface = db.sequelize.getQueryInterface();
    await queryInterface.createTable(
      "migrations",
      { name: { type: DataTypes.STRING(100), primaryKey: true } },
      { transaction },
    );
    const executed = await executedIn(db, transaction);

    await new Umzug({
      migrations: MIGRATIONS,
      context: { queryInterface, transaction },
      // Our own log, so that on SQLite a migration and its entry commit together.
      storage: {
        executed: () => executed,
        logMigration: ({ name }) =>
          db.upsert("migrations", ["name"], [[name]], transaction),
        unlogMigration: ({ name }) =>
          queryInterface.bulkDelete("migrations", { name }, { transaction }),
      },
      logger: undefined,
    }).up({ to: upTo });
  });
