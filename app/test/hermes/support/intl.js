// The phones' Hermes takes number and date formats from the system. Here FormatJS stands in, so
// this checks our use of them and not a phone's own output. A new locale needs its lines below.

// The app loads intl-pluralrules itself. With FormatJS's NumberFormat, the two would build each
// other without end.
globalThis.Intl = {
  NumberFormat: class {
    format = String;
    resolvedOptions = () => ({});
  },
};
require("intl-pluralrules");
require("@formatjs/intl-getcanonicallocales/polyfill-force");
require("@formatjs/intl-locale/polyfill-force");
require("@formatjs/intl-numberformat/polyfill-force");
require("@formatjs/intl-numberformat/locale-data/en");
require("@formatjs/intl-numberformat/locale-data/en-GB");
require("@formatjs/intl-numberformat/locale-data/en-IE");
require("@formatjs/intl-numberformat/locale-data/en-IN");
require("@formatjs/intl-numberformat/locale-data/de");
require("@formatjs/intl-numberformat/locale-data/de-AT");
require("@formatjs/intl-numberformat/locale-data/de-CH");
require("@formatjs/intl-numberformat/locale-data/fr");
require("@formatjs/intl-numberformat/locale-data/es");
require("@formatjs/intl-numberformat/locale-data/pl");
require("@formatjs/intl-numberformat/locale-data/ja");
require("@formatjs/intl-numberformat/locale-data/ar-EG");
require("@formatjs/intl-datetimeformat/polyfill-force");
require("@formatjs/intl-datetimeformat/locale-data/en");
require("@formatjs/intl-datetimeformat/locale-data/en-GB");
require("@formatjs/intl-datetimeformat/locale-data/de");
