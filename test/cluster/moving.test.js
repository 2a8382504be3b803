import assert from "node:assert/strict";
import path from "node:path";
import { test } from "node:test";
import { signUp } from "../../server/test/support/api.js";
import { ownServer } from "../../server/test/support/backend.js";
import { building, picture } from "../../server/test/support/samples.js";
import { runCli } from "../../server/test/support/serverProcess.js";
import { freshStores } from "../../server/test/support/stores.js";
import {
  makeTempDir,
  removeDir,
} from "../../server/test/support/testServer.js";

test("one machine's data moves to a database server and S3, and its devices notice nothing", async (t) => {
  const dir = await makeTempDir();
  const [DATA_DIR, folder] = ["data", "backup"].map((name) =>
    path.join(dir, name),
  );
  const single = await ownServer(t, { DATA_DIR });
  t.after(() => removeDir(dir));
  const device = await signUp(single);
  const photo = await picture();
  const { body } = await device.upload(photo);
  const mark = await device.save(...Object.values(building()));

  const stores = await freshStores();
  assert.equal((await runCli(["backup", folder], single.env)).code, 0);
  assert.equal(
    (await runCli(["restore", folder], { ...stores, DATA_DIR: dir })).code,
    0,
  );

  const moved = device.on(await ownServer(t, stores));
  assert.deepEqual(
    (await moved.pull({}, mark)).body,
    (await device.pull()).body,
  );
  assert.deepEqual((await moved.download(body.id)).body, photo);
});
