import { LIMITS } from "../../limits.js";
import { amount, id, instant, oneOf, text } from "../fieldTypes.js";
import { QUESTIONS } from "../vocabulary.js";

// A file names one of these. A line here lets another entity have photos and voice notes.
const OWNERS = {
  viewingId: "Viewing",
  propertyId: "Property",
  unitId: "Unit",
  defectId: "Defect",
  unitVisitId: "UnitVisit",
};

export const Media = {
  fields: () => ({
    ...Object.fromEntries(
      Object.keys(OWNERS).map((field) => [field, id.nullish()]),
    ),
    kind: oneOf(["photo", "voice", "document"]),
    questionKey: oneOf(Object.keys(QUESTIONS)).nullish(),
    capturedAt: instant.nullish(),
    durationMs: amount.nullish(),
    // The app's, when a voice note was recorded. A single word does not tell its own.
    language: text(LIMITS.title).nullish(),
    caption: text(LIMITS.shortText).nullish(),
    // A document's own file name, and its bytes.
    name: text(LIMITS.shortText).nullish(),
    size: amount.nullish(),
  }),
  owners: OWNERS,
  nameField: "name",
  loadsOnDemand: true,
  serverFields: ["remoteKey", "transcript", "transcriptState"],
  deviceFields: ["localUri", "uploadState", "attempts", "nextAttemptAt"],
  standIns: { kind: null, questionKey: "notes" },
};
