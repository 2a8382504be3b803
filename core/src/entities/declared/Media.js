import { amount, id, instant, oneOf } from "../fieldTypes.js";
import { QUESTIONS } from "../vocabulary.js";

export const Media = {
  fields: () => ({
    viewingId: id,
    kind: oneOf(["photo", "voice"]),
    questionKey: oneOf(Object.keys(QUESTIONS)).nullish(),
    capturedAt: instant.nullish(),
    durationMs: amount.nullish(),
  }),
  owners: { viewingId: "Viewing" },
  loadsOnDemand: true,
  serverFields: ["remoteKey", "transcript", "transcriptState"],
  deviceFields: ["localUri", "uploadState", "attempts", "nextAttemptAt"],
  standIns: { kind: null, questionKey: "notes" },
};
