import assert from "node:assert/strict";
import { test } from "node:test";
import { MINUTE } from "../time.js";
import { signUp } from "./support/api.js";
import { movableClock, ownServer } from "./support/backend.js";
import { create, edit } from "./support/samples.js";

const IN_2031 = "2031-01-01T00:00:00.000Z";

async function propertyOnOwnServer(t) {
  const clock = movableClock();
  const device = await signUp(await ownServer(t, {}, clock));
  const property = create("Property");
  await device.save(property);
  return {
    clock,
    device,
    titled: (title, time) =>
      edit(property, { title }, time ?? new Date(clock.now()).toISOString()),
    stored: () => device.record(property.recordId),
  };
}

test("a stamp from the future is stored as the server's time, so the next edit wins", async (t) => {
  const { clock, device, titled, stored } = await propertyOnOwnServer(t);
  await device.save(titled("Ahead", IN_2031));
  const { title, changedAt } = await stored();
  assert.equal(title, "Ahead");
  assert.ok(Date.parse(changedAt.title) <= clock.now());

  clock.advance(MINUTE);
  await device.save(titled("Later"));
  assert.equal((await stored()).title, "Later");
});

test("repeating such an op changes nothing, even after other edits and once its time has come", async (t) => {
  const { clock, device, titled, stored } = await propertyOnOwnServer(t);
  const ahead = titled(
    "Ahead",
    new Date(clock.now() + 5 * MINUTE).toISOString(),
  );
  await device.save(ahead);
  clock.advance(MINUTE);
  await device.save(titled("Further ahead", IN_2031));
  clock.advance(MINUTE);
  await device.save(titled("Later"));
  const before = await stored();

  for (const wait of [0, 10 * MINUTE]) {
    clock.advance(wait);
    await device.save(ahead, titled("Further ahead", IN_2031));
    assert.deepEqual(await stored(), before);
  }
});

test("a fast clock's op that arrives after its successor does not replace it", async (t) => {
  const { device, titled, stored } = await propertyOnOwnServer(t);
  await device.save(titled("Second", "2031-01-01T00:00:05.000Z"));
  await device.save(titled("First", IN_2031));
  assert.equal((await stored()).title, "Second");
});
