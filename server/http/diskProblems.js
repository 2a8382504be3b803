export const DISK_PROBLEMS = {
  server_full: "The server is full. Try again later.",
  server_read_only: "The server cannot store anything now. Try again later.",
};

// The codes of the file system, SQLite and MySQL.
const FULL = /^(ENOSPC|EDQUOT|SQLITE_FULL|ER_DISK_FULL|ER_RECORD_FILE_FULL)/;
const READ_ONLY =
  /^(EROFS|SQLITE_READONLY|SQLITE_IOERR|ER_OPTION_PREVENTS_STATEMENT)/;

/** The API's code for an error that means a full or read-only disk, or else null. */
export function diskProblemOf(error) {
  // Sequelize wraps the driver's error.
  const { code } = error.original ?? error;
  if (FULL.test(code)) return "server_full";
  return READ_ONLY.test(code) ? "server_read_only" : null;
}
