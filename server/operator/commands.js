import { SETTING_NAMES } from "../settings.js";

// Each command loads only its own code.
const from =
  (file, name) =>
  async (...values) =>
    (await import(file))[name](...values);

export const COMMANDS = new Map(
  Object.entries({
    serve: {
      purpose: "Run the API and the web app (the default)",
      run: from("./serve.js", "serve"),
    },
    "import-addresses": {
      argument: "FILE",
      purpose: "Load house numbers from an OpenStreetMap .osm.pbf extract",
      run: from("./importAddresses.js", "importAddressFile"),
    },
    backup: {
      argument: "DIR",
      purpose:
        "Copy all accounts and files to a new folder, also while serving",
      run: from("./backup.js", "backup"),
    },
    restore: {
      argument: "DIR",
      purpose: "Load a backup into a stopped server that has no accounts",
      run: from("./restore.js", "restore"),
    },
    "check-files": {
      purpose: "Find lost and damaged files, and ask the devices for them",
      run: from("./checkFiles.js", "checkFiles"),
    },
    "reset-password": {
      argument: "EMAIL",
      purpose: "Give an account a new password and print it",
      run: from("./resetPassword.js", "resetPassword"),
    },
  }),
);

export function usage() {
  const commands = [...COMMANDS].map(
    ([name, { argument = "", purpose }]) =>
      `  ${`${name} ${argument}`.padEnd(24)}${purpose}`,
  );
  const settings = SETTING_NAMES.join(" ").match(/\S.{0,75}(?= |$)/g);
  return [
    "Usage: acquisition-crm [command]",
    "",
    ...commands,
    "",
    "Settings come from the environment; docs/server.md explains them:",
    ...settings.map((line) => `  ${line}`),
  ].join("\n");
}
