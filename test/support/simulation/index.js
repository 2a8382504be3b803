// One history of three phones and two accounts, on the app's sync code and the real server.
import assert from "node:assert/strict";
import { newLogin, registerAccount } from "../device.js";
import { nextRelease } from "../nextRelease.js";
import { startRestorableServer } from "../restorableServer.js";
import { syncAll } from "../syncDevices.js";
import { recordsOnDevice, recordsOnServer } from "../wholeRecords.js";
import { DAY, HOUR } from "../../../server/time.js";
import { createLedger } from "./ledger.js";
import { createNetwork } from "./network.js";
import { createPerson } from "./person.js";
import { Mishap, createPhone } from "./phone.js";
import { createRandom } from "./random.js";

const STEPS = 120;
const START = Date.parse("2027-01-06T09:00:00.000Z");
const CLOCK_ERRORS = [0, 5000, HOUR, 400 * DAY].flatMap((ms) => [ms, -ms]);

const BETWEEN_RUNS = {
  edit: 40,
  sync: 36,
  "wrong clock": 5,
  "account switch": 3,
  mishap: 7,
  "tokens expire": 2,
  "late delivery": 3,
  "a month passes": 2,
  "app update": 1,
  "server update": 2,
  backup: 2,
  restore: 2,
};
const DURING_A_RUN = {
  edit: 8,
  "another phone syncs": 6,
  "account switch": 1,
  mishap: 3,
  restore: 1,
};

function stepsOf(world) {
  const { random, server } = world;
  const decide = createPerson(random);
  const backups = [];

  const steps = {
    async edit(phone) {
      const workspace = await phone.workspace();
      try {
        const before = await recordsOnDevice(workspace);
        const bin = await workspace.bin.list();
        const edits = decide(before, bin, phone.release === world.next);
        const { ledger } = phone.account;
        const noteErased = (changes) => {
          for (const { entity, record } of changes)
            if (record.erased) ledger.erasedBy(phone, `${entity}/${record.id}`);
        };
        workspace.records.events.once("stored", noteErased);
        await workspace.records
          .save(edits)
          .finally(() => workspace.records.events.off("stored", noteErased));
        for (const edit of edits) {
          ledger.saved(phone, edit, before.get(`${edit.entity}/${edit.id}`));
          if (edit.fields.erased) world.note("delete for good", phone.name);
        }
      } catch (error) {
        if (!(error instanceof Mishap)) throw error;
      }
    },
    async sync(phone) {
      if (phone.syncing) return;
      phone.syncing = true;
      const [workspace, { stepsTaken }] = [await phone.workspace(), world];
      let completed = false;
      const onSynced = () => (completed = true);
      workspace.sync.events.on("synced", onSynced);
      await workspace.sync.run();
      workspace.sync.events.off("synced", onSynced);
      phone.syncing = false;
      // Checked at once, since a later edit or restore would cover a difference up.
      const { error } = await workspace.sync.status().catch(() => ({}));
      if (error?.code === "server_outdated")
        world.note("update the server", phone.name);
      if (completed && world.stepsTaken === stepsTaken)
        await phone.assertEqualToServer();
    },
    "another phone syncs": () => steps.sync(random.pick(world.phones)),
    "wrong clock"(phone) {
      phone.clockError = random.pick(CLOCK_ERRORS);
      phone.hadFastClock ||= phone.clockError >= HOUR;
    },
    async "a month passes"() {
      // A sign-in lasts a year.
      if (world.now - START > 300 * DAY) return;
      world.now += 31 * DAY;
      await server.restart();
      await world.lookAtServer();
    },
    "app update": (phone) => phone.updateTo(world.next),
    "server update": () => server.updateTo(world.next),
    // Mostly to the first account, so that it has several phones at once.
    "account switch": (phone) =>
      phone.switchTo(world.accounts[random.pick([0, 0, 1])]),
    mishap: (phone) =>
      phone.expect(
        random.pick(["kill", "kill", "full disk"]),
        random.below(20),
      ),
    "tokens expire": () => (world.now += 2 * HOUR),
    "late delivery": () => world.network.deliverLate(),
    backup: async () => backups.push(await server.backUp()),
    async restore() {
      await server.restore(random.pick(backups));
      world.restores += 1;
      for (const { ledger } of world.accounts) ledger.serverRestored();
      await world.lookAtServer();
    },
  };
  return steps;
}

async function healAndCheck(world) {
  const { network, phones, accounts, server } = world;
  network.healed = true;
  await server.updateTo(world.next);

  async function syncAndCheck(account) {
    const devices = [];
    for (const phone of phones) {
      await phone.switchTo(account);
      devices.push(await phone.workspace());
    }
    // Once for each to send what it has, and once to fetch what the others sent.
    await syncAll(...devices, ...devices);

    const records = await recordsOnServer(devices[0]);
    account.ledger.check(records);
    for (const phone of phones) await phone.assertEqualToServer();
    return [...records.values()];
  }

  for (const account of accounts) await syncAndCheck(account);
  world.now += 31 * DAY;
  await server.restart();
  await world.lookAtServer();
  for (const account of accounts) {
    const records = await syncAndCheck(account);
    const lingering = records.filter(
      ({ deleted, erased }) => deleted && !erased,
    );
    assert.deepEqual(
      lingering,
      [],
      "A month on, a deleted record is not erased",
    );
  }
}

async function liveThrough(world) {
  const { random, server } = world;
  const steps = stepsOf(world);
  const hiddenErrors = [];

  async function act(weights, phone) {
    const step = random.weighted(weights);
    // Two edits on one fast clock are never closer than a sync takes.
    const isFast = world.phones.some(({ hadFastClock }) => hadFastClock);
    world.now += random.pick(isFast ? [100, 700] : [0, 1, 700]);
    world.stepsTaken += 1;
    world.note(step, phone.name);
    await steps[step](phone);
  }
  // Sync would take an error in these for a failed request, and so hide it.
  const keep = (error) => hiddenErrors.push(error);
  world.network = createNetwork(world, {
    meanwhile: (phone) => act(DURING_A_RUN, phone).catch(keep),
    afterPush: () => world.lookAtServer().catch(keep),
  });

  for (const account of world.accounts)
    account.id = (
      await registerAccount(server.transport, account.login)
    ).user.id;
  await steps.backup();
  for (const phone of world.phones) await steps["account switch"](phone);

  for (let step = 0; step < STEPS; step += 1) {
    await act(BETWEEN_RUNS, random.pick(world.phones));
    assert.ifError(hiddenErrors[0]);
  }
  await healAndCheck(world);
  assert.ifError(hiddenErrors[0]);
}

/** Rejects when a promise of sync is broken. `note(event, where)` hears all that happens. */
export async function simulate(seed, note) {
  const world = {
    note,
    random: createRandom(seed),
    now: START,
    next: await nextRelease(),
    stepsTaken: 0,
    restores: 0,
    accounts: [1, 2].map(() => ({ login: newLogin(), ledger: createLedger() })),
  };
  world.server = await startRestorableServer({ now: () => world.now });
  world.lookAtServer = async () => {
    for (const { id, ledger } of world.accounts)
      ledger.heldByServer(await world.server.recordsOf(id), world.now);
  };
  world.phones = ["A", "B", "C"].map((name) => createPhone(name, world));
  try {
    await liveThrough(world);
  } finally {
    await Promise.all(world.phones.map((phone) => phone.discard()));
    await world.server.close();
  }
}
