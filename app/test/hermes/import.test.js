import "../../../core/test/readRentRoll.test.js";
import "../../../core/test/importPlan.test.js";
