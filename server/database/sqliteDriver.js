// Lets Sequelize use the prebuilt libsql where it expects the deprecated sqlite3 package.
import Libsql from "libsql";

// Ids are random, so each batch touches index pages all over. A 32 MB cache keeps them at hand, and
// a 32 MB log copies a page back once for several batches.
const WRITING_PRAGMAS = `
  PRAGMA journal_mode = WAL;
  PRAGMA synchronous = FULL;
  PRAGMA secure_delete = ON;
  PRAGMA cache_size = -32000;
  PRAGMA wal_autocheckpoint = 8000;
`;

const withoutSigils = (parameters) =>
  Object.fromEntries(
    Object.entries(parameters).map(([name, value]) => [name.slice(1), value]),
  );

function openConnection(file, { readOnly }) {
  const native = new Libsql(file);
  native.exec("PRAGMA busy_timeout = 5000");
  if (!readOnly) native.exec(WRITING_PRAGMAS);
  const statements = new Map();
  function prepared(sql) {
    if (!statements.has(sql)) statements.set(sql, native.prepare(sql));
    return statements.get(sql);
  }
  return {
    native,
    prepared,
    // Statements with parameters are a fixed set; the others have their values written in.
    execute(method, sql, parameters) {
      const values = withoutSigils(parameters);
      return Object.keys(values).length > 0
        ? prepared(sql)[method](values)
        : native.prepare(sql)[method]();
    },
  };
}

/** A `dialectModule` for one database file. */
export function createSqliteDriver(file, options) {
  const opened = [];
  // Sequelize opens a connection for each transaction; reusing them keeps their caches warm.
  const idle = [];

  class Database {
    constructor(_file, _mode, ready) {
      this.connection = idle.pop();
      if (!this.connection) {
        this.connection = openConnection(file, options);
        opened.push(this.connection);
      }
      queueMicrotask(ready);
    }

    serialize(work) {
      work();
    }

    all(sql, ...rest) {
      this.#execute("all", sql, rest);
    }

    run(sql, ...rest) {
      this.#execute("run", sql, rest);
    }

    /** Our own addition: one statement for many rows, without Sequelize's cost for each. */
    runForEach(sql, rows) {
      const statement = this.connection.prepared(sql);
      for (const row of rows) statement.run(row);
    }

    #execute(method, sql, rest) {
      const done = rest.pop();
      let result;
      try {
        result = this.connection.execute(method, sql, rest[0] ?? {});
      } catch (error) {
        return done.call({}, error);
      }
      done.call({ changes: result.changes }, null, result);
    }

    close(done) {
      const { native } = this.connection;
      // A commit that failed, as on a full disk, may leave its transaction open.
      if (native.inTransaction) native.exec("ROLLBACK");
      idle.push(this.connection);
      done?.();
    }
  }

  function foldLog(mode) {
    try {
      (idle[0] ?? opened[0])?.native.exec(`PRAGMA wal_checkpoint(${mode})`);
    } catch {
      // On a full or read-only disk the log stays, and is read with the database.
    }
  }

  return {
    Database,
    foldLog,
    /** The size that the file will have once the log is folded in. */
    databaseBytes: () =>
      opened[0]
        ?.prepared(
          "SELECT page_count * page_size AS bytes FROM pragma_page_count, pragma_page_size",
        )
        .all()[0].bytes ?? 0,
    closeAll() {
      // libsql lets go of the file only at garbage collection, so fold the log in now.
      foldLog("TRUNCATE");
      for (const { native } of opened.splice(0)) native.close();
    },
  };
}
