import { execFile } from "node:child_process";
import { userInfo } from "node:os";
import path from "node:path";
import { promisify } from "node:util";
import { createConnection } from "mysql2/promise";
import { freePorts, startDaemon } from "./daemon.js";

async function startDatabase(
  dir,
  daemon,
  [installer, ...installOptions],
  options = [],
) {
  const common = [
    "--no-defaults",
    `--datadir=${path.join(dir, daemon)}`,
    `--user=${userInfo().username}`,
  ];
  await promisify(execFile)(installer, [...common, ...installOptions]);

  const [port] = await freePorts(1);
  const DATABASE_URL = `mysql://root@127.0.0.1:${port}/mysql`;
  const stop = await startDaemon(
    daemon,
    [
      ...common,
      "--bind-address=127.0.0.1",
      `--port=${port}`,
      `--socket=${path.join(dir, `${daemon}.sock`)}`,
      ...options,
    ],
    {
      cwd: dir,
      probe: async () => (await createConnection(DATABASE_URL)).end(),
    },
  );
  return { env: { DATABASE_URL }, stop };
}

/** A new MariaDB in `dir`, on loopback. Gives `{ env, stop }`. */
export const startMariadb = (dir) =>
  startDatabase(dir, "mariadbd", [
    "mariadb-install-db",
    "--auth-root-authentication-method=normal",
    "--skip-test-db",
  ]);

/** The same with MySQL, whose `mysqld` must come before MariaDB's on PATH. */
export async function startMysql(dir) {
  const { stdout } = await promisify(execFile)("mysqld", ["--version"]);
  if (stdout.includes("MariaDB"))
    throw new Error(
      "The first mysqld on PATH is MariaDB's. Put MySQL's before it.",
    );
  // Its second protocol would listen on every address.
  return startDatabase(
    dir,
    "mysqld",
    ["mysqld", "--initialize-insecure"],
    ["--mysqlx=OFF", "--skip-log-bin"],
  );
}
