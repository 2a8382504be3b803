// Runs app/test/hermes/*.test.js in Hermes, or those whose names contain an argument.
import { readFileSync, readdirSync } from "node:fs";
import path from "node:path";
import { runInHermes } from "./support/hermes.js";
import { fromRoot } from "./support/run.js";

/** What the tests may read: the cases and samples under core/test, by their path from there. */
function dataFiles() {
  const root = fromRoot("core/test");
  return Object.fromEntries(
    readdirSync(root, { recursive: true, withFileTypes: true })
      .filter((entry) => entry.isFile() && !entry.name.endsWith(".js"))
      .map(({ parentPath, name }) => path.join(parentPath, name))
      .map((file) => [
        file.slice(root.length).replaceAll(path.sep, "/"),
        readFileSync(file, "base64"),
      ]),
  );
}

const output = await runInHermes(fromRoot("app/test/hermes/support/main.js"), {
  wanted: process.argv.slice(2),
  files: dataFiles(),
});
process.stdout.write(output);
// Hermes also ends well when a promise never settles, so the last word counts.
process.exitCode = output.trimEnd().endsWith("PASSED") ? 0 : 1;
