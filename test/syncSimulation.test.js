// SYNC_SEEDS=500 runs that many histories. SYNC_SEED=17 replays one, and prints its events.
import assert from "node:assert/strict";
import { test } from "node:test";
import { simulate } from "./support/simulation/index.js";

const { SYNC_SEED, SYNC_SEEDS = 12 } = process.env;
const seeds = SYNC_SEED
  ? [SYNC_SEED]
  : Array.from({ length: Number(SYNC_SEEDS) }, (_, index) => index + 1);

const FAULTS = [
  "wrong clock",
  "lost request",
  "lost reply",
  "late request",
  "kill",
  "full disk",
  "401",
  "409",
  "413",
  "429",
  "5xx before the work",
  "5xx after the work",
  "login page",
  "account switch",
  "restore",
  "delete for good",
  "a month passes",
  "work meets an erasure",
  "update the server",
];

const counts = {};

for (const seed of seeds) {
  test(`history ${seed}: all phones end equal to the server, with no edit lost and nothing undeleted`, (t) =>
    simulate(seed, (event, where) => {
      counts[event] = (counts[event] ?? 0) + 1;
      if (SYNC_SEED) t.diagnostic(`${where}: ${event}`);
    }));
}

test(
  "the histories held every kind of fault",
  { skip: seeds.length < 12 },
  (t) => {
    t.diagnostic(JSON.stringify(counts));
    assert.deepEqual(
      FAULTS.filter((fault) => !counts[fault]),
      [],
    );
  },
);
