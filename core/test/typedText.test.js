import assert from "node:assert/strict";
import { test } from "node:test";
import {
  bareEmail,
  searchMatcher,
  searchable,
  signInSchema,
  telUrl,
  visibleText,
} from "../src/index.js";
import { readCases } from "./support/cases.js";

const cases = readCases("typed-text");

test("two phone numbers are never joined", () => {
  for (const { text, dials } of cases.phones)
    assert.ok(dials.includes(telUrl(text)), text);
});

test("a pasted e-mail address is the plain one, also at sign-in", () => {
  for (const { text, address } of [
    ...cases.emails,
    { text: "MAILTO:a%40example.com?subject=Hi", address: "a@example.com" },
    { text: "Broker <a@example.com>", address: "a@example.com" },
    { text: "a@exam\u00adple.com\u200d\ufeff", address: "a@example.com" },
  ]) {
    assert.equal(bareEmail(text), address);
    assert.equal(
      signInSchema.parse({ email: text, password: "x" }).email,
      address,
    );
  }
});

test("line breaks, emoji and Persian spelling keep their hidden characters", () => {
  for (const text of [
    "a\n\tb",
    "👩\u200d🔧",
    "❤\ufe0f\u200d🔥",
    "می\u200cخواهم",
  ])
    assert.equal(visibleText(text), text);
});

const finds = (query, text) => searchMatcher(query)(searchable(text));

test("search finds a word however it is spelled", () => {
  for (const [one, other] of [
    ...cases.search,
    ["lindenstr.12", "Lindenstrasse 12"],
    ["Marktpl. 3", "Marktplatz 3"],
    ["lodz", "Łódź"],
    ["Mu\u00adeller", "Müller"],
  ]) {
    assert.ok(finds(one, other), one);
    assert.ok(finds(other, one), other);
  }
});

test("each start of a word finds it, and another word does not", () => {
  for (const word of ["Lindenstraße", "Bauer", "Mueller", "Strom"])
    for (let length = 1; length <= word.length; length += 1)
      assert.ok(searchable(word).startsWith(searchable(word.slice(0, length))));
  assert.ok(!finds("Miller", "Müller"));
});
