import assert from "node:assert/strict";
import { test } from "node:test";
import { signUp } from "../../server/test/support/api.js";
import { sharedBackend } from "../../server/test/support/backend.js";
import {
  at,
  building,
  create,
  edit,
  picture,
  remove,
} from "../../server/test/support/samples.js";
import { allRows, storedKeys } from "../../server/test/support/stores.js";

const backend = sharedBackend();
const [WRITERS, ROUNDS] = [6, 25];

const times = (count, work) =>
  Promise.all(Array.from({ length: count }, (_, index) => work(index)));

/** Follows the cursor in small pages until `writing` is over, and gives what it has seen. */
async function follow(device, writing) {
  let over = false;
  const finish = () => (over = true);
  writing.then(finish, finish);
  const seen = {};
  for (let page = { nextSince: "" }; ;) {
    const isLastRound = over;
    const { status, body } = await device.pull(
      { since: page.nextSince, limit: 7 },
      page.mark,
    );
    assert.equal(status, 200);
    page = body;
    for (const record of page.records) seen[record.id] = record;
    if (isLastRound && !page.hasMore) return seen;
  }
}

test("with pushes and pulls racing over both nodes, no reader misses a change and the latest edit wins", async () => {
  await times(3, async () => {
    const device = await signUp(backend);
    const property = create("Property");
    await device.save(property);

    // Within a round the stamps fall, so a write that ignored the lock would leave an older value.
    const writing = (async () => {
      for (let round = 1; round <= ROUNDS; round++) {
        const latest = round * WRITERS;
        await times(WRITERS, (writer) =>
          device.save(
            edit(
              property,
              { purchasePrice: latest - writer },
              at(latest - writer),
            ),
            create("Task"),
          ),
        );
        assert.equal(
          (await device.record(property.recordId)).purchasePrice,
          latest,
        );
      }
    })();
    const [, views] = await Promise.all([
      writing,
      times(2, () => follow(device, writing)),
    ]);

    const stored = await device.records();
    assert.equal(Object.keys(stored).length, 1 + WRITERS * ROUNDS);
    for (const view of views) assert.deepEqual(view, stored);
  });
});

test("a delete on one node racing new children on the other leaves no child alive", async () => {
  const device = await signUp(backend);
  await times(20, async () => {
    const { property, contact: _contact, ...children } = building();
    await device.save(property);
    await Promise.all(
      [...Object.values(children), remove(property)].map((op) =>
        device.save(op),
      ),
    );
  });
  assert.deepEqual(
    Object.values(await device.records()).filter(({ deleted }) => !deleted),
    [],
  );
});

test("an account deleted amid pushes and uploads on both nodes leaves no row and no file", async () => {
  const photo = await picture();
  await times(5, async () => {
    const device = await signUp(backend);
    const untilRefused = async (send) => {
      let status;
      do ({ status } = await send());
      while (status < 300);
      assert.equal(status, 401);
    };
    const load = times(4, (index) =>
      untilRefused(() =>
        index < 2 ? device.upload(photo) : device.push([create("Task")]),
      ),
    );
    await device.upload(photo);
    assert.equal((await device.call("DELETE /account")).status, 204);
    await load;

    const {
      jobs: _sweeps,
      deleted_accounts: _bareIds,
      ...tables
    } = await allRows(backend);
    assert.ok(!JSON.stringify(tables).includes(device.user.id));
    assert.deepEqual(await storedKeys(backend, device.user.id), []);
  });
});
