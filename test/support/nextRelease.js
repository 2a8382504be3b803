// A made-up next release: a copy of this one, with one more entity, field and choice of each kind.
import { appendFile, cp, mkdir, symlink, writeFile } from "node:fs/promises";
import { rmSync } from "node:fs";
import path from "node:path";
import { fileURLToPath, pathToFileURL } from "node:url";
import { makeTempDir } from "../../server/test/support/testServer.js";

const ROOT = fileURLToPath(new URL("../..", import.meta.url));
const SOURCES = [
  "package.json",
  "app/package.json",
  "app/src/services",
  "core",
  "server",
  "test/support",
];

const NEWS = `
import { amount, id, oneOf } from "../fieldTypes.js";
import { Answer } from "./Answer.js";
import { Media } from "./Media.js";
import { Property } from "./Property.js";
import { Unit } from "./Unit.js";

function extend(declaration, field, choice, more) {
  const { fields } = declaration;
  declaration.fields = () => {
    const shape = fields();
    return { ...shape, [field]: oneOf([...shape[field].options, choice]), ...more };
  };
}
extend(Property, "stage", "notary");
extend(Unit, "type", "storage", { storey: amount.nullish() });
extend(Answer, "questionKey", "lift");
extend(Media, "kind", "video");

export const Meter = {
  fields: () => ({ propertyId: id, reading: amount }),
  owners: { propertyId: "Property" },
};
`;

async function build() {
  const outer = await makeTempDir();
  process.on("exit", () => rmSync(outer, { recursive: true }));
  const inCopy = (...names) => path.join(outer, "release", ...names);

  for (const source of SOURCES)
    await cp(path.join(ROOT, source), inCopy(source), { recursive: true });
  await symlink(
    path.join(ROOT, "node_modules"),
    path.join(outer, "node_modules"),
  );
  await mkdir(inCopy("node_modules/@acquisition-crm"), { recursive: true });
  await symlink(inCopy("core"), inCopy("node_modules/@acquisition-crm/core"));

  const declared = inCopy("core/src/entities/declared");
  await writeFile(path.join(declared, "Meter.js"), NEWS);
  await appendFile(
    path.join(declared, "index.js"),
    `export { Meter } from "./Meter.js";`,
  );

  const load = (file) => import(pathToFileURL(inCopy(file)));
  const { openDevice } = await load("test/support/device.js");
  const { startTestServer } = await load("server/test/support/testServer.js");
  return { openDevice, startTestServer };
}

let built;

/** Its `openDevice` and `startTestServer`. */
export const nextRelease = () => (built ??= build());
