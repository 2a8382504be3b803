import "../../../core/test/merge.test.js";
import "../../../core/test/schemas.test.js";
import "../../../core/test/boardOrder.test.js";
import "../../../core/test/viewings.test.js";
import "../../../core/test/serverUrl.test.js";
