import { z } from "zod";
import { guarded } from "./fileCalls.js";
import { jsonOrText } from "./replies.js";

// The export has no Content-Length. A whole one ends with a ZIP's last record and, as its
// comment, the counts. A download that was cut short does not, and nor does a login page.
const ENDING_LENGTH = 128;
const COUNTS = /PK[^]{20}(\{[^{]*\})$/;

const countsIn = (ending) =>
  jsonOrText(COUNTS.exec(String.fromCharCode(...ending))?.[1]);

const wholeExport = z
  .object({ uri: z.string(), ending: z.custom(ArrayBuffer.isView) })
  .transform(({ uri, ending }) => ({ ...countsIn(ending), uri }))
  .pipe(
    z.object({
      uri: z.string(),
      files: z.number(),
      unsent: z.number(),
      lost: z.number(),
    }),
  );

export const exportCalls = (call) => ({
  exportSize: () =>
    call(
      { method: "GET", path: "/account/export/size" },
      z.object({ bytes: z.number() }),
    ),

  /**
   * Gives the ZIP's `uri`, its number of `files`, and how many are `unsent` and `lost`. `options`
   * are a file call's, but `onProgress` gets the bytes so far.
   */
  exportAccount: (language, options) =>
    call(
      {
        method: "GET",
        path: `/account/export?language=${language}`,
        endingLength: ENDING_LENGTH,
      },
      wholeExport,
      guarded(options),
    ),
});
