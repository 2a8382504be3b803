import { fork } from "node:child_process";
import os from "node:os";

const SCRIPT = new URL("./child.js", import.meta.url);
const { PRIORITY_BELOW_NORMAL, PRIORITY_LOW } = os.constants.priority;

export class ProcessEnded extends Error {}

/** The server's handle on one run of child.js, which takes one stretch of a note at a time. */
export function startChild({ directory, log, stallMs }) {
  const child = fork(SCRIPT, [directory], {
    execArgv: [],
    env: { ...process.env, ORT_DISABLE_TELEMETRY: "1" },
    stdio: ["ignore", "ignore", "pipe", "ipc"],
  });
  const childLog = log.child({ speechPid: child.pid });
  let running = true;
  let asked;

  const ended = new Promise((resolve) => {
    child.on("error", (error) => {
      kill();
      resolve(error.message);
    });
    child.on("exit", (code, signal) => resolve(signal ?? `code ${code}`));
  }).then((cause) => {
    running = false;
    childLog.debug({ cause }, "Speech process ended");
    asked?.reject(new ProcessEnded(`The speech process ended (${cause}).`));
  });

  function kill() {
    running = false;
    child.kill("SIGKILL");
  }

  // The child keeps the server alive only while someone waits for it.
  function keepAlive(wanted) {
    for (const handle of [child, child.channel, child.stderr])
      handle?.[wanted ? "ref" : "unref"]();
  }

  child.on("message", ({ heard, error }) => {
    if (error !== undefined) asked?.reject(new Error(error));
    else if (heard) asked?.resolve(heard);
    else asked?.stallTimer.refresh();
  });

  if (child.pid) {
    // Only root may raise a priority, so go down from our own.
    const priority = os.getPriority() + PRIORITY_BELOW_NORMAL;
    os.setPriority(child.pid, Math.min(priority, PRIORITY_LOW));
    child.stderr.setEncoding("utf8");
    child.stderr.on("data", (text) => childLog.warn(text.trim()));
    childLog.debug("Speech process started");
  }

  return {
    isRunning: () => running,
    async hear(request) {
      keepAlive(true);
      try {
        return await new Promise((resolve, reject) => {
          const stallTimer = setTimeout(() => {
            kill();
            reject(new Error("The speech process stopped answering."));
          }, stallMs);
          asked = { resolve, reject, stallTimer };
          if (child.pid) child.send(request);
        });
      } finally {
        clearTimeout(asked.stallTimer);
        asked = undefined;
        keepAlive(!running);
      }
    },
    forget(noteId) {
      if (running && child.pid) child.send({ noteId, forget: true });
    },
    stop() {
      keepAlive(true);
      kill();
      return ended;
    },
  };
}
