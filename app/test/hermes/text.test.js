import "../../../core/test/typedText.test.js";
import "../../../core/test/typedNumbers.test.js";
import "../../../core/test/formats.test.js";
import "../../../core/test/contacts.test.js";
