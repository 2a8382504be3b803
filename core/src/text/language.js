// The English stands in the code and is its own key into the German catalogue. Core also runs
// under plain Node, so messages are calls and not macros.
import { setupI18n } from "@lingui/core";
import { compileMessage } from "@lingui/message-utils/compileMessage";
import german from "../locales/de.json" with { type: "json" };

/** Each under its own name. */
export const LANGUAGES = { en: "English", de: "Deutsch" };

const compiled = new Map();

// Figures are worded on every keystroke, so a message is parsed only once.
function compiledOnce(message) {
  if (!compiled.has(message)) compiled.set(message, compileMessage(message));
  return compiled.get(message);
}

export const i18n = setupI18n({
  locale: "en",
  messages: { en: {}, de: german },
}).setMessagesCompiler(compiledOnce);

/** The first of a device's languages that we speak, or English. */
export const spokenLanguage = (preferred) =>
  preferred.find((code) => Object.keys(LANGUAGES).includes(code)) ?? "en";

/** Runs synchronous `work` in another language, as for a report. */
export function inLanguage(language, work) {
  const before = i18n.locale;
  i18n.activate(language);
  try {
    return work();
  } finally {
    i18n.activate(before);
  }
}

/** A table of messages that reads in the language of the moment. Mark each for extraction. */
export const labels = (messages) =>
  Object.defineProperties(
    {},
    Object.fromEntries(
      Object.entries(messages).map(([key, message]) => [
        key,
        { enumerable: true, get: () => i18n.t(message) },
      ]),
    ),
  );
