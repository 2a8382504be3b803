/* global GIVEN, print */
import "./phoneGlobals";
import { takeDeclaredTests } from "./test";

const subjects = require.context("..", false, /\.test\.js$/);
const isWanted = (file) =>
  GIVEN.wanted.length === 0 || GIVEN.wanted.some((word) => file.includes(word));

async function passes(name, check) {
  try {
    await check();
    return true;
  } catch (error) {
    print(
      `✖ ${name}\n${error?.stack ?? error}\n${error?.cause?.stack ?? ""}\n`,
    );
    return false;
  }
}

async function runSubject(file) {
  const startedAt = Date.now();
  const loaded = await passes(file, () => subjects(file));
  const tests = takeDeclaredTests();
  let passed = 0;
  for (const { name, check } of tests) passed += await passes(name, check);
  const ms = Date.now() - startedAt;
  print(`${file.slice(2)}: ${passed} of ${tests.length} passed in ${ms} ms`);
  return loaded && passed > 0 && passed === tests.length;
}

async function runAll() {
  const results = [];
  for (const file of subjects.keys().filter(isWanted))
    results.push(await runSubject(file));
  return results.length > 0 && results.every(Boolean);
}

runAll().then((allPassed) => print(allPassed ? "PASSED" : "FAILED"));
