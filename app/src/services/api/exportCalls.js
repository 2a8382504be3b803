import { z } from "zod";
import { guarded } from "./fileCalls.js";

const contents = z.object({
  files: z.number(),
  bytes: z.number(),
  unsent: z.number(),
  lost: z.number(),
});

// The export has no Content-Length. A whole ZIP ends with this record, and a login page does not.
const END_OF_ZIP = { length: 22, signature: "80,75,5,6" };
const wholeZip = z.custom(
  (body) => body?.ending?.slice(0, 4).join() === END_OF_ZIP.signature,
);

export const exportCalls = (call) => ({
  exportContents: () =>
    call({ method: "GET", path: "/account/export/contents" }, contents),

  /** Gives the ZIP's `uri`. `options` are a file call's, but `onProgress` gets the bytes so far. */
  async exportAccount(language, options) {
    const request = {
      method: "GET",
      path: `/account/export?language=${language}`,
      endingLength: END_OF_ZIP.length,
    };
    return (await call(request, wholeZip, guarded(options))).uri;
  },
});
