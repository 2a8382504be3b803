export const SENT_AGAIN = "A device that still holds one sends it again.";

/** Throws an error that names each of the `bad` files, if there are any. */
export function failOnBadFiles(bad, advice) {
  if (bad.length === 0) return;
  const lines = bad.map(({ file, reason }) => `  ${file.remoteKey}: ${reason}`);
  throw new Error(["These files are lost:", ...lines, advice].join("\n"));
}

export function reportCopy(verb, { accounts, records, files, bad }, advice) {
  console.log(
    `${verb} ${accounts} accounts, ${records} records and ${files} files.`,
  );
  failOnBadFiles(bad, advice);
}
