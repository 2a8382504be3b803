import { QueryTypes, Sequelize, Transaction } from "sequelize";

// Well below max_allowed_packet, also when every character takes three bytes.
const STATEMENT_CHARACTERS = 1_000_000;

// Row locks order the writes, and gap locks would only make neighbouring accounts deadlock.
// The fixed mode keeps backslash escapes on, whatever the server's default.
const SESSION = [
  "SET SESSION TRANSACTION ISOLATION LEVEL READ COMMITTED",
  "SET SESSION sql_mode = 'STRICT_ALL_TABLES,NO_ENGINE_SUBSTITUTION'",
];

function* joinedInChunks(tuples) {
  let chunk = "";
  for (const tuple of tuples) {
    chunk += chunk ? `,${tuple}` : tuple;
    if (chunk.length < STATEMENT_CHARACTERS) continue;
    yield chunk;
    chunk = "";
  }
  if (chunk) yield chunk;
}

export function connectMysql(url) {
  const [address, query] = url.replace(/^mariadb:/, "mysql:").split("?");
  const ssl = query && { rejectUnauthorized: true, verifyIdentity: true };
  const sequelize = new Sequelize(address, {
    dialectOptions: { ssl },
    logging: false,
    pool: { max: 20 },
    hooks: {
      async afterConnect(connection) {
        for (const sql of SESSION) await connection.promise().query(sql);
      },
    },
  });
  const tupleOf = (values) =>
    `(${values.map((value) => sequelize.escape(value))})`;

  return {
    sequelize,
    write: (work) => sequelize.transaction(work),

    writeAlone: (work) =>
      sequelize.transaction(async (transaction) => {
        const options = { transaction, plain: true };
        const name = "SHA2(DATABASE(), 256)";
        const { granted } = await sequelize.query(
          `SELECT GET_LOCK(${name}, 600) AS granted`,
          options,
        );
        if (!granted)
          throw new Error("Another server is holding the database.");
        try {
          await work(transaction);
          // Before the lock goes, or the next holder would not see the work.
          await sequelize.query("COMMIT", { transaction });
        } finally {
          await sequelize.query(`SELECT RELEASE_LOCK(${name})`, options);
        }
      }),

    snapshot: (work) =>
      sequelize.transaction(
        { isolationLevel: Transaction.ISOLATION_LEVELS.REPEATABLE_READ },
        work,
      ),
    forUpdate: "FOR UPDATE",
    scrub: async () => {},

    // Values are written in: a prepared statement for each length of list would fill the server's cache.
    select: (sql, values, transaction) =>
      sequelize.query(
        sql.replace(/\$(\w+)/g, (_, name) =>
          Array.isArray(values[name])
            ? tupleOf(values[name])
            : sequelize.escape(values[name]),
        ),
        { type: QueryTypes.SELECT, transaction },
      ),

    async upsert(table, columns, rows, transaction) {
      const updates = columns.map((name) => `${name} = VALUES(${name})`);
      for (const values of joinedInChunks(rows.map(tupleOf))) {
        await sequelize.query(
          `INSERT INTO ${table} (${columns}) VALUES ${values} ON DUPLICATE KEY UPDATE ${updates}`,
          { type: QueryTypes.BULKUPDATE, transaction },
        );
      }
    },

    close: () => sequelize.close(),
  };
}
