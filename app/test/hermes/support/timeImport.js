/* global GIVEN, print */
import "./phoneGlobals";
import "./intl";
import { timeImport } from "../../../../core/test/support/timeImport";

timeImport(GIVEN.rounds).then((times) => print(JSON.stringify(times)), print);
