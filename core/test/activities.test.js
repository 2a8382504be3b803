import assert from "node:assert/strict";
import { test } from "node:test";
import {
  LIMITS,
  createFormats,
  describeActivity,
  eventFields,
  inLanguage,
  ownWordsOf,
  remarkFields,
  takesRemark,
  validateRecord,
} from "../src/index.js";

const english = createFormats("en-IE");
const at = "2027-01-06T09:00:00.000Z";

const ENTRIES = [
  [
    "stageMoved",
    { fromStage: "new", toStage: "offer" },
    "stage",
    "Moved from New to Offer",
  ],
  [
    "priceChanged",
    { fromAmount: 300_000, toAmount: 280_000.5, currency: "EUR" },
    "note",
    "Price changed from €300,000 to €280,000.50",
  ],
  ["viewingFinished", {}, "viewing", "Viewing finished"],
  ["called", { name: "Kaya" }, "call", "Called Kaya"],
  [
    "mailSent",
    { name: "Kaya", subject: "Roof" },
    "email",
    "E-mail sent to Kaya: Roof",
  ],
  [
    "mailWritten",
    { name: "Kaya", subject: "" },
    "email",
    "E-mail written to Kaya",
  ],
  ["taskCompleted", { subject: "Ask {him}" }, "task", "Completed: Ask {him}"],
];

for (const [event, values, type, sentence] of ENTRIES)
  test(`${event} has its text, and each reader gets their own language`, () => {
    const inEnglish = { ...eventFields(event, values), at };
    assert.equal(validateRecord("Activity", inEnglish), null);
    assert.deepEqual([inEnglish.type, inEnglish.text], [type, sentence]);

    const inGerman = inLanguage("de", () => eventFields(event, values));
    assert.notEqual(inGerman.text, sentence);
    assert.equal(describeActivity(inGerman, english).headline, sentence);
  });

test("an entry of 0.2.1, or of a newer release, reads as it was written", () => {
  for (const extra of [{}, { event: "faxed" }, { event: "constructor" }]) {
    const entry = {
      type: "email",
      text: "E-mail sent to Kaya\nHello\nBye",
      ...extra,
    };
    const { headline, remark } = inLanguage("de", () =>
      describeActivity(entry, english),
    );
    assert.deepEqual([headline, remark], ["E-mail sent to Kaya", "Hello\nBye"]);
  }
  const move = {
    event: "stageMoved",
    type: "stage",
    fromStage: "new",
    toStage: "notary",
    text: "Moved from New to Notary",
  };
  assert.equal(describeActivity(move, english).headline, move.text);
});

test("a note, a call and a rejection take the person's words, and the text follows", () => {
  const call = eventFields("called", { name: "Kaya" });
  const oldCall = { type: "call", text: "Called Kaya\nBusy" };
  const note = { type: "note", text: "Old" };
  const text = "Called Kaya\nWants 1.2m";

  assert.deepEqual(remarkFields(call, "Wants 1.2m", english), {
    remark: "Wants 1.2m",
    text,
  });
  assert.deepEqual(remarkFields(oldCall, "Wants 1.2m", english), { text });
  assert.deepEqual(remarkFields(oldCall, null, english), {
    text: "Called Kaya",
  });
  assert.deepEqual(remarkFields(note, "New", english), { text: "New" });

  const moved = (toStage) =>
    eventFields("stageMoved", { fromStage: "new", toStage });
  const price = eventFields("priceChanged", ENTRIES[1][1]);
  assert.deepEqual(
    [call, note, moved("rejected"), moved("offer"), price].map(takesRemark),
    [true, true, true, false, false],
  );
});

test("only a person's own words are searched", () => {
  assert.equal(
    ownWordsOf(eventFields("called", { name: "Kaya", remark: "Roof" })),
    "Roof",
  );
  assert.equal(
    ownWordsOf({ type: "stage", text: "Moved from New to Offer" }),
    "",
  );
  assert.equal(ownWordsOf({ type: "note", text: "One\nTwo" }), "One\nTwo");
});

test("the longest e-mail fits into its entry", () => {
  const [name, subject] = ["n", "s"].map((letter) =>
    letter.repeat(LIMITS.shortText),
  );
  const remark = "b".repeat(LIMITS.longText / 2);
  const fields = eventFields("mailWritten", { name, subject, remark });
  assert.equal(validateRecord("Activity", { ...fields, at }), null);
});
