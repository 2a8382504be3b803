import js from "@eslint/js";
import react from "eslint-plugin-react";
import reactHooks from "eslint-plugin-react-hooks";
import globals from "globals";
import { translatedText } from "./scripts/support/translatedText.js";

const LOCATION_MODULE = "app/src/services/device/location.js";
// These run under Node too, in tests and benchmarks.
const PORTABLE_SERVICES =
  "app/src/services/{workspace.js,{api,storage,sync,uploads}/**}";

const ban = (regex, message) => ({ regex, message });
const layers = (...names) =>
  ban(
    `(^|/)(${names.join("|")})(/|$)`,
    "Imports point one way: see docs/architecture.md.",
  );

const noLocation = ban(
  "^expo-location",
  `Only ${LOCATION_MODULE} may learn the position.`,
);
const noHardware = ban(
  "^expo-(audio|background-fetch|background-task|camera|file-system|image-picker|mail-composer|media-library|network|sqlite|task-manager)",
  "Reach the device through services/device.",
);
const noReact = ban(
  "^(react|react-redux|@reduxjs/.*)$",
  "Services know nothing of React or Redux.",
);
const noNative = ban(
  "^(expo|react-native|@react-native)",
  "Take the device as an argument.",
);
const noNode = ban("^node:", "This code runs on the phone.");
const belowAreas = [
  layers("services"),
  ban("^\\.\\./(?!(Common|Deal|Media)/)[A-Z]", "This is below the areas."),
];
const knowsNoDeal = [
  layers("services"),
  ban("^\\.\\./\\.\\./[A-Z]", "Common is below all other components."),
];
const aboveServices = layers("components", "actions", "reducers");

const imports = (files, ...patterns) => ({
  files,
  rules: { "no-restricted-imports": ["error", { patterns }] },
});

const missingOnHermes = [
  ...["toSorted", "toReversed", "toSpliced", "formatToParts"].map(
    (property) => ({ property }),
  ),
  { object: "Object", property: "groupBy" },
  { object: "Map", property: "groupBy" },
  ...[
    "DisplayNames",
    "ListFormat",
    "Locale",
    "PluralRules",
    "RelativeTimeFormat",
    "Segmenter",
  ].map((property) => ({ object: "Intl", property })),
].map((entry) => ({ ...entry, message: "Hermes lacks this." }));

const bannedSyntax = [
  {
    selector: "Property[key.name='signDisplay']",
    message: "Hermes lacks this on iOS.",
  },
  {
    selector:
      ":matches(ImportExpression, CallExpression[callee.name='require']) > Literal[value=/^expo-location/]",
    message: noLocation.message,
  },
];

export default [
  {
    ignores: [
      "app/dist",
      "app/generated",
      "app/.expo",
      "app/android",
      "app/ios",
      "data",
      "test-results",
    ],
  },
  js.configs.recommended,
  {
    rules: {
      "no-duplicate-imports": "error",
      eqeqeq: ["error", "always", { null: "ignore" }],
      "no-unused-vars": ["error", { ignoreRestSiblings: true }],
      "prefer-const": "error",
    },
  },
  {
    ignores: ["app/src/**", "core/src/**"],
    languageOptions: { globals: globals.node },
  },
  {
    files: ["e2e/**", "bench/**", "scripts/screenshots.js", "app/**/*.web.js"],
    languageOptions: { globals: globals.browser },
  },
  { files: ["app/test/**"], languageOptions: { globals: globals.jest } },
  {
    files: ["app/**/*.js"],
    plugins: { react, "react-hooks": reactHooks },
    languageOptions: {
      parserOptions: { ecmaFeatures: { jsx: true } },
      globals: {
        ...globals["shared-node-browser"],
        process: "readonly",
        require: "readonly",
        requestAnimationFrame: "readonly",
        cancelAnimationFrame: "readonly",
      },
    },
    rules: {
      "react/jsx-key": "error",
      "react/jsx-no-undef": "error",
      "react/jsx-uses-vars": "error",
      "react-hooks/exhaustive-deps": "error",
      "react-hooks/rules-of-hooks": "error",
    },
  },
  {
    files: ["app/*.js", "app/src/**", "core/src/**"],
    rules: {
      "no-console": "error",
      "no-restricted-properties": [
        "error",
        ...missingOnHermes,
        { property: "geolocation", message: noLocation.message },
      ],
      "no-restricted-syntax": ["error", ...bannedSyntax],
    },
  },
  {
    files: ["app/src/**", "core/src/**"],
    // index.js imports this one for its effect.
    ignores: ["app/src/services/backgroundCatchUp.js"],
    rules: {
      "no-restricted-syntax": [
        "error",
        ...bannedSyntax,
        {
          selector:
            "Program > :matches(ExpressionStatement, IfStatement, ForOfStatement)",
          message:
            "A module runs only when it is first used. Call this from where it is needed.",
        },
      ],
    },
  },
  {
    files: ["app/App.js", "app/src/{components,actions,reducers}/**"],
    plugins: { local: { rules: { translatedText } } },
    rules: { "local/translatedText": "error" },
  },

  {
    files: ["core/src/**"],
    languageOptions: { globals: { console: "readonly" } },
  },
  imports(["core/src/**"], noNode, noReact, noNative, layers("app", "server")),
  imports(
    ["server/**"],
    ban(
      "(^|/)app/src/",
      "The server shares code with the app only through core.",
    ),
  ),
  imports(["app/*.js"], noLocation, noHardware),
  imports(
    ["app/src/components/**"],
    noLocation,
    noHardware,
    layers("services"),
  ),
  imports(
    ["app/src/components/Common/**"],
    noLocation,
    noHardware,
    ...knowsNoDeal,
  ),
  imports(
    ["app/src/components/{Deal,Media}/**"],
    noLocation,
    noHardware,
    ...belowAreas,
  ),
  imports(
    ["app/src/components/Media/CameraPreview.js"],
    noLocation,
    ...belowAreas,
  ),
  imports(["app/src/actions/**"], noLocation, noHardware, layers("components")),
  imports(
    ["app/src/reducers/**"],
    noLocation,
    noHardware,
    layers("components", "actions", "services"),
  ),
  imports(
    ["app/src/services/**"],
    noLocation,
    noHardware,
    noReact,
    aboveServices,
  ),
  imports(
    [PORTABLE_SERVICES],
    noNode,
    noNative,
    noReact,
    aboveServices,
    layers("device"),
  ),
  imports(["app/src/services/device/**"], noLocation, noReact, aboveServices),
  imports([LOCATION_MODULE], noReact, aboveServices),
];
