// Fails unless the German catalogue has exactly the code's messages, each with the same values.
import { getCatalogs } from "@lingui/cli/api";
import { compileMessageOrThrow } from "@lingui/message-utils/compileMessage";
import { getConfig } from "@lingui/conf";
import german from "../core/src/locales/de.json" with { type: "json" };

/** The names of the values in a compiled message, also those inside a plural. */
function valuesIn(tokens) {
  return tokens.filter(Array.isArray).flatMap(([name, , choices]) => [
    name,
    ...Object.values(choices ?? {})
      .filter(Array.isArray)
      .flatMap(valuesIn),
  ]);
}

const valuesOf = (message) =>
  [...new Set(valuesIn(compileMessageOrThrow(message)))].sort().join();

const [catalog] = await getCatalogs(getConfig());
const messages = await catalog.collect();

const faults = Object.keys({ ...messages, ...german }).flatMap((id) => {
  if (!messages[id]) return `No longer used: ${id}`;
  if (!german[id]) return `No German for: ${id}`;
  const english = messages[id].message ?? id;
  return valuesOf(english) === valuesOf(german[id])
    ? []
    : `Other values in German: ${id}`;
});

if (faults.length > 0) {
  console.error(
    `${faults.join("\n")}\nRun "npx lingui extract --clean", then edit core/src/locales/de.json.`,
  );
  process.exitCode = 1;
}
