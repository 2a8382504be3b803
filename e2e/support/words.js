// Tests name things in English. On a German screen, they are looked for in German.
import { i18n } from "#core";

const SLOT = /\{(\w+)\}/g;

const patternOf = (message) =>
  new RegExp(
    `^${message.replace(/[.*+?^$()|[\]\\]/g, "\\$&").replace(SLOT, "(?<$1>.+?)")}$`,
  );

/** What the screen shows for an English text, such as "Step 1 of 8". Other text stays as it is. */
export function said(english) {
  if (typeof english !== "string" || i18n.locale === "en") return english;
  if (i18n.messages[english]) return i18n.t(english);

  const message = Object.keys(i18n.messages)
    .filter(
      (id) => !id.includes("plural,") && /[a-z]{2}/.test(id.replace(SLOT, "")),
    )
    .sort((a, b) => b.replace(SLOT, "").length - a.replace(SLOT, "").length)
    .find((id) => patternOf(id).test(english));
  if (!message) return english;
  const values = Object.entries(patternOf(message).exec(english).groups);
  return i18n.t(
    message,
    Object.fromEntries(values.map(([name, value]) => [name, said(value)])),
  );
}
