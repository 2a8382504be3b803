import assert from "node:assert/strict";
import { createClient } from "../../../app/src/services/api/client.js";
import { memoryKeyValues, openDevice } from "../device.js";
import { openSqliteConnection } from "../sqliteConnection.js";
import { recordsOnDevice, recordsOnServer } from "../wholeRecords.js";

export class Mishap extends Error {}

const beforeEachCall = (store, check) =>
  Object.fromEntries(
    Object.keys(store).map((method) => [
      method,
      async (...args) => {
        check(...args);
        return store[method](...args);
      },
    ]),
  );

/** A connection that can be closed while its database, in memory, stays. */
function connectionTo(disk) {
  let isOpen = true;
  return {
    ...beforeEachCall(disk, () => assert.ok(isOpen, "The database is closed")),
    closeAsync: async () => void (isOpen = false),
  };
}

/** A phone with the app's real workspace. Its databases and key-value store outlive a kill. */
export function createPhone(name, world) {
  const disks = new Map(world.accounts.map((a) => [a, openSqliteConnection()]));
  const keyValues = memoryKeyValues();
  const { transport } = world.server;
  const direct = createClient({ transport });
  let tokens, restoresAtSignIn, app;
  let coming = null;

  // Each use of storage is a point at which the app can die or the disk be full.
  function beforeStorage(launch) {
    if (launch.alive && coming && coming.countdown-- === 0) {
      const { mishap } = coming;
      coming = null;
      world.note(mishap, name);
      if (mishap === "full disk") throw new Mishap("The disk is full");
      launch.alive = false;
    }
    if (!launch.alive) throw new Mishap("The app was killed");
  }

  const guarded = (launch, store) =>
    beforeEachCall(store, (query) => {
      // SQLite itself rolls back what a dead app left open.
      if (query !== "ROLLBACK") beforeStorage(launch);
    });

  async function open() {
    const { account } = phone;
    const launch = { alive: true };
    coming = null;
    const workspace = await phone.release.openDevice({
      tokens,
      keyValues: guarded(launch, keyValues),
      connection: connectionTo(guarded(launch, disks.get(account))),
      // No timers: the simulation starts every run itself.
      clock: { now: () => world.now + phone.clockError, after: () => () => {} },
      async transport(request) {
        if (!launch.alive) throw new Mishap("The app was killed");
        return world.network.carry(request, phone);
      },
    });
    workspace.records.events.on("stored", account.ledger.watcherFor(name));
    app = { launch, workspace };
  }

  async function signIn(account) {
    tokens = await direct.login(account.login);
    restoresAtSignIn = world.restores;
    phone.account = account;
    await open();
  }

  const phone = {
    name,
    release: { openDevice },
    clockError: 0,
    syncing: false,

    /** The open workspace. As its owner would, this starts a dead app and signs in if asked to. */
    async workspace() {
      if (app.workspace.credentials.hasExpired) {
        assert.ok(
          world.restores > restoresAtSignIn,
          `${name} was signed out of a session that still held`,
        );
        await phone.switchTo(phone.account);
      } else if (!app.launch.alive) {
        await app.workspace.close();
        await open();
      }
      return app.workspace;
    },

    async updateTo(release) {
      phone.release = release;
      await app.workspace.close();
      await open();
    },

    async switchTo(account) {
      if (app) {
        await direct.logout(tokens.refreshToken);
        await app.workspace.close();
      }
      await signIn(account);
    },

    /** `mishap` is "kill" or "full disk", and strikes after that many uses of storage. */
    expect: (mishap, countdown) => void (coming = { mishap, countdown }),

    /** Looks past the faults, at the disk and the server themselves. */
    async assertEqualToServer() {
      const disk = disks.get(phone.account);
      const { credentials } = app.workspace;
      const client = createClient({ transport, credentials });
      assert.deepEqual(await disk.getAllAsync("SELECT * FROM outbox"), []);
      assert.deepEqual(
        await recordsOnDevice({ database: { read: (work) => work(disk) } }),
        await recordsOnServer({ client }),
      );
    },

    discard: () => Promise.all([...disks.values()].map((d) => d.closeAsync())),
  };
  return phone;
}
