import { execFile, spawn } from "node:child_process";
import { once } from "node:events";
import { fileURLToPath } from "node:url";
import { freshEnvironment, removeDir } from "./testServer.js";

export const CLI = fileURLToPath(new URL("../../cli.js", import.meta.url));

/** Runs a command to its end, and gives `{ code, stdout, stderr }`. */
export const runCli = (words, env) =>
  new Promise((resolve) => {
    execFile(
      process.execPath,
      [CLI, ...words],
      { env },
      (error, stdout, stderr) =>
        resolve({ code: error?.code ?? 0, stdout, stderr }),
    );
  });

/** The server as an operator runs it. `script` names another entry that prints its address. */
export async function startServerProcess(envOverrides = {}, script = CLI) {
  const env = await freshEnvironment(envOverrides);
  const child = spawn(process.execPath, [script], {
    env,
    stdio: ["ignore", "pipe", "inherit"],
  });
  const exited = once(child, "exit");
  const [line] = await Promise.race([once(child.stdout, "data"), exited]);
  const url = /http\S+/.exec(line)?.[0].replace("localhost", "127.0.0.1");
  if (!url) throw new Error(`The server did not start: ${line}`);

  /** Gives the exit code. */
  async function kill(signal) {
    child.kill(signal);
    return (await exited)[0];
  }

  return {
    url,
    env,
    dataDir: env.DATA_DIR,
    pid: child.pid,
    kill,
    async close() {
      await kill("SIGKILL");
      if (!envOverrides.DATA_DIR) await removeDir(env.DATA_DIR);
    },
  };
}
