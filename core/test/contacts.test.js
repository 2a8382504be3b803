import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import {
  LIMITS,
  contactProblems,
  initialsOf,
  mailProblems,
  mailtoUrl,
  telUrl,
} from "../src/index.js";

for (const [written, dialled] of [
  ["+49 (0)30 / 123 45-67", "+49301234567"],
  ["0049 (0)30 1234567", "+49301234567"],
  ["(+49) 0171 1234567", "+491711234567"],
  ["+44 (0) 20 7946 0958", "+442079460958"],
  ["+39 (0)6 6988 4857", "+390669884857"],
  ["(030) 123 45 – 67", "0301234567"],
  ["01.23.45.67.89", "0123456789"],
  ["\u202a+49\u00a030\u20111234567\u202c", "+49301234567"],
  ["＋４９ ３０ １２３４５６７", "+49301234567"],
  ["Tel.: 030 1234567 (office)", "0301234567"],
  ["+1 (202) 555-0143 ext. 12", "+12025550143,12"],
  ["030 / 23125 12", "0302312512"],
  ["033203/23125-0", "033203231250"],
  ["+49 33203 / 231250", "+4933203231250"],
  ["0171 2312 5123 Büro", "017123125123"],
  ["+1 202 555 0100,227", "+12025550100,227"],
  ["202-555-0143x7", "2025550143,7"],
]) {
  test(`${JSON.stringify(written)} dials ${dialled}`, () =>
    assert.equal(telUrl(written), `tel:${dialled}`));
}

test("text that is not one number is refused beside the field", () => {
  for (const phone of [
    "ask the caretaker",
    "12",
    "030 1234567, 0171 7654321",
    "030 1234567 / 0171 7654321",
    "030 1234567 or 7654321",
    "030 23125-12/-13",
    "030/23125-12/13",
    "030 23125-12 -13",
    "030 231250 / 231251",
    "+49 30 231250/51",
    "030 231250 231251",
    "030 231250 - 231251",
    "030 231250,231251",
    "+1 202 555 0100 227",
    "0800 555 home",
    "1 800 5555 CAT",
    "1-800-FLOWERS",
    "*21*0301234567#",
  ]) {
    assert.deepEqual(
      contactProblems({ phone }),
      { phone: "Enter one number, such as +49 30 1234567" },
      phone,
    );
  }
  assert.equal(contactProblems({ name: "Broker", phone: null }), null);
});

test("initials come from the first and the last word", () => {
  assert.deepEqual(
    ["Jürgen von Müller", "özlem", "O\u0308z (Haus)", "🏠 & Co", "…"].map(
      initialsOf,
    ),
    ["JM", "Ö", "ÖH", "C", ""],
  );
});

test("a mailto link spells out &, line breaks, umlauts and spaces", () => {
  assert.equal(
    mailtoUrl({
      address: "a+b?cc=c@example.com",
      subject: "Müller & Co\n1+1",
      body: "a b\r\nc",
    }),
    "mailto:a%2Bb%3Fcc%3Dc@example.com?subject=M%C3%BCller%20%26%20Co%0D%0A1%2B1&body=a%20b%0D%0Ac",
  );
});

test("any subject and body come out of a mailto link as they went in", () => {
  const typed = fc.string({ unit: "grapheme" });
  fc.assert(
    fc.property(typed, typed, (subject, body) => {
      const url = new URL(mailtoUrl({ address: "a@b.de", subject, body }));
      assert.deepEqual(
        [...url.searchParams],
        Object.entries({ subject, body }),
      );
    }),
    { seed: 1 },
  );
});

test("the form takes no longer e-mail than fits into an Activity", () => {
  const name = "n".repeat(LIMITS.shortText);
  const draft = { contactId: "c", subject: name, body: "b".repeat(10_000) };
  assert.equal(mailProblems(draft), null);
  assert.deepEqual(mailProblems({ ...draft, body: `${draft.body}b` }), {
    body: "At most 10000 characters",
  });
});
