import assert from "node:assert/strict";
import { test } from "node:test";
import {
  contactFieldsFrom,
  contactKeysOf,
  contactMatcher,
  duplicateMatcher,
  excerptOf,
  searchWordsOf,
} from "../src/index.js";

const marked = (text, query) =>
  excerptOf(text, searchWordsOf(query))
    .map(({ text: part, matches }) => (matches ? `[${part}]` : part))
    .join("");

for (const [text, query, expected] of [
  ["Herr Müller ruft an", "mueller", "Herr [Müller] ruft an"],
  ["In der Lindenstr. 12", "lindenstraße", "In der [Lindenstr]. 12"],
  ["Wasserschaden im\nKeller", "schaden kel", "[Wasserschaden] im [Keller]"],
  ["„Dach“ (neu)", "dach", "„[Dach]“ (neu)"],
  ["Das Dach ist da", "ac", "Das Dach ist da"],
])
  test(`“${query}” marks ${expected}`, () =>
    assert.equal(marked(text, query), expected));

test("a long text is cut around its first match", () => {
  const filler = "word ".repeat(2000);
  const excerpt = marked(`${filler}Asbest ${filler}`, "asbest");
  assert.match(excerpt, /^… (word )+\[Asbest\]( word)+ …$/);
  assert.ok(excerpt.length < 170);
});

const PEOPLE = [
  {
    name: "Jürgen Müller",
    phone: "+49 (0)30 / 231 25-67",
    email: "jm@example.com",
  },
  { name: "Ayşe Yılmaz", company: "Hafen Immobilien", phone: "0171 3920012" },
];

for (const [query, expected] of [
  ["mueller", [0]],
  ["yilmaz hafen", [1]],
  ["JM@example", [0]],
  ["030 2312567", [0]],
  ["0049 30 231", [0]],
  ["+49 171 392", [1]],
  ["392 00 12", [1]],
  ["040 231", []],
])
  test(`“${query}” finds the right people`, () => {
    const matches = contactMatcher(query);
    assert.deepEqual(
      PEOPLE.filter((person) => matches(contactKeysOf(person))),
      expected.map((index) => PEOPLE[index]),
    );
  });

test("the same name, number or address in another spelling is a likely duplicate", () => {
  const isDuplicate = (typed) =>
    duplicateMatcher(typed)(contactKeysOf(PEOPLE[0]));
  for (const typed of [
    { name: "mueller, juergen" },
    { phone: "030 2312567" },
    { email: " JM@example.com" },
  ])
    assert.ok(isDuplicate(typed), JSON.stringify(typed));
  for (const typed of [
    { name: "", phone: "", email: "" },
    { name: "Müller" },
    { phone: "2567" },
  ])
    assert.ok(!isDuplicate(typed), JSON.stringify(typed));
});

test("what was searched for goes into the field that it fits", () => {
  assert.deepEqual([" Kaya ", "030 123", "a@b.de", ""].map(contactFieldsFrom), [
    { name: "Kaya" },
    { phone: "030 123" },
    { email: "a@b.de" },
    {},
  ]);
});
