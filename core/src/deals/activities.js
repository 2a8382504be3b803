// An Activity is stored as what happened: an `event` and its values. It is worded here, in the
// reader's language. A note has no event, and nor has an entry of 0.2.1: they read as their `text`.
import { ACTIVITY_TYPES, STAGES } from "../entities/vocabulary.js";
import { createFormats } from "../text/formats.js";
import { i18n } from "../text/language.js";

const OMITTED = "…";

function wordMove({ fromStage, toStage }) {
  const [from, to] = [STAGES[fromStage], STAGES[toStage]];
  return from && to && i18n.t("Moved from {from} to {to}", { from, to });
}

const wordPriceChange = ({ fromAmount, toAmount, currency }, format) =>
  i18n.t("Price changed from {from} to {to}", {
    from: format.money(fromAmount, currency),
    to: format.money(toAmount, currency),
  });

// `summary` is not stored: it follows the viewing.
const wordViewing = ({ summary }) =>
  summary
    ? i18n.t("Viewing finished: {summary}", { summary })
    : i18n.t("Viewing finished");

const wordSentMail = ({ name, subject }) =>
  subject
    ? i18n.t("E-mail sent to {name}: {subject}", { name, subject })
    : i18n.t("E-mail sent to {name}", { name });

const wordWrittenMail = ({ name, subject }) =>
  subject
    ? i18n.t("E-mail written to {name}: {subject}", { name, subject })
    : i18n.t("E-mail written to {name}", { name });

// `name` is not stored: it goes with the document.
const wordDocument = ({ name }) =>
  name ? i18n.t("Shared {name}", { name }) : i18n.t("Shared a document");

const shared = (word) => ({ type: "note", isSharing: true, word });

const EVENTS = {
  stageMoved: { type: "stage", word: wordMove },
  priceChanged: { type: "note", word: wordPriceChange },
  viewingFinished: { type: "viewing", word: wordViewing },
  mailSent: { type: "email", word: wordSentMail },
  // Most mail apps do not tell whether it was sent.
  mailWritten: { type: "email", word: wordWrittenMail },
  dealReportShared: shared(() => i18n.t("Shared the deal report")),
  defectListShared: shared(() => i18n.t("Shared the defect list")),
  summaryShared: shared(() => i18n.t("Shared a summary")),
  workbookShared: shared(() => i18n.t("Shared the workbook")),
  photoShared: shared(() => i18n.t("Shared a photo")),
  documentShared: shared(wordDocument),
  called: {
    type: "call",
    word: ({ name }) => i18n.t("Called {name}", { name }),
  },
  taskCompleted: {
    type: "task",
    word: ({ subject }) => i18n.t("Completed: {title}", { title: subject }),
  },
};

export const isNote = ({ type, event }) => type === "note" && !event;

export const isSharing = ({ event }) => Boolean(EVENTS[event]?.isSharing);

export const isRejection = ({ toStage }) => toStage === "rejected";

/** Whether the person can write in an entry: a note, what was said in a call, or why a deal ended. */
export const takesRemark = (activity) =>
  isNote(activity) || activity.type === "call" || isRejection(activity);

function asWritten(activity) {
  const [headline, ...rest] = isNote(activity)
    ? ["", activity.text]
    : activity.text.split("\n");
  return { headline, remark: rest.join("\n") };
}

function kindOf(activity) {
  if (isSharing(activity)) return i18n.t("Shared");
  return activity.event === "priceChanged"
    ? i18n.t("Price")
    : ACTIVITY_TYPES[activity.type];
}

/**
 * `{ kind, headline, remark }` in the current language. The remark is in the person's own words,
 * and is all that a note has. What a newer release logged reads as it was written.
 */
export function describeActivity(activity, format) {
  const { event, remark } = activity;
  const name =
    activity.name === OMITTED ? i18n.t("(name erased)") : activity.name;
  const headline = EVENTS[event]?.word?.({ ...activity, name }, format);
  return {
    kind: kindOf(activity),
    ...(headline ? { headline, remark: remark ?? "" } : asWritten(activity)),
  };
}

const joined = (headline, remark) =>
  [headline, remark].filter(Boolean).join("\n");

/** The fields of the Activity that logs an event. Its `text` is in the writer's language. */
export function eventFields(event, values) {
  const { type, word } = EVENTS[event];
  const { summary, ...stored } = values;
  const text = joined(word(values, createFormats(i18n.locale)), values.remark);
  return { ...stored, event, type, text };
}

/** The fields that give an entry another remark. */
export function remarkFields(activity, remark, format) {
  const text = joined(describeActivity(activity, format).headline, remark);
  return activity.event ? { remark, text } : { text };
}

/** What the person wrote in an entry, without the app's own wording. */
export function ownWordsOf(activity) {
  const { event, type, subject, remark, text } = activity;
  if (type === "task") return "";
  if (event) return joined(subject, remark);
  return type === "email" ? text : asWritten(activity).remark;
}

/** The fields that take a contact's name out of a call or an e-mail. The person's own words stay. */
export function namelessFields({ event, type, subject, remark, text }) {
  if (type !== "call" && type !== "email") return {};
  if (event) return { name: OMITTED, text: joined(subject, remark) || OMITTED };
  const name = type === "call" ? /^(Called ).*/ : /^(E-mail \w+ to )[^:\n]*/;
  return { text: text?.replace(name, `$1${OMITTED}`) };
}
