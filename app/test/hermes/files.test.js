import "../../../core/test/pictures.test.js";
