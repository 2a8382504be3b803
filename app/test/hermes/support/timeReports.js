// For bench/reports.bench.js: prints the times of the deal reports that `GIVEN` asks for.
import "./phoneGlobals";
import { toByteArray } from "base64-js";
import { timeReports } from "../../../../core/test/support/timeReports.js";

timeReports(toByteArray(globalThis.GIVEN.jpeg), globalThis.GIVEN.cases).then(
  (times) => console.log(JSON.stringify(times)),
  (error) => console.log(error.stack),
);
