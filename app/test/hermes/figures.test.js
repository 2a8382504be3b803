import "../../../core/test/calculate.test.js";
import "../../../core/test/financing.test.js";
import "../../../core/test/negotiation.test.js";
import "../../../core/test/rentRoll.test.js";
import "../../../core/test/limit.test.js";
