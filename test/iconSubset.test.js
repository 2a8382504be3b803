import assert from "node:assert/strict";
import { mkdir, readFile, stat, writeFile } from "node:fs/promises";
import { test } from "node:test";
import { writeIconSubset } from "../app/iconSubset.cjs";
import { makeTempDir, removeDir } from "../server/test/support/testServer.js";

test("the icon subset keeps the named icons at their codes, and no others", async (t) => {
  const folder = await makeTempDir();
  t.after(() => removeDir(folder));
  await mkdir(`${folder}/src/Area`, { recursive: true });
  await writeFile(
    `${folder}/src/Area/Row.js`,
    'done ? "check-circle" : "door"; say("no-such-icon"); camera',
  );

  const [[, font], [allGlyphs, glyphs]] = await writeIconSubset({
    sources: `${folder}/src`,
    target: `${folder}/out`,
  });

  const all = JSON.parse(await readFile(allGlyphs));
  assert.deepEqual(JSON.parse(await readFile(glyphs)), {
    "check-circle": all["check-circle"],
    door: all.door,
  });
  assert.ok((await stat(font)).size < 10_000);
});
