// Stand-ins for what is native. The app's own code, `services/device` included, runs as it is.
import { readdirSync } from "node:fs";
import { configure } from "@testing-library/react-native";

jest.mock("@react-native-async-storage/async-storage", () =>
  require("@react-native-async-storage/async-storage/jest/async-storage-mock"),
);
jest.mock("react-native-keyboard-controller", () =>
  require("react-native-keyboard-controller/jest"),
);
jest.mock(
  "react-native-safe-area-context",
  () => require("react-native-safe-area-context/jest/mock").default,
);
jest.mock("react-native-webview", () => ({ WebView: "WebView" }));
jest.mock("@gorhom/bottom-sheet/src/utilities/findNodeHandle", () => ({
  findNodeHandle: () => 1,
}));
jest.mock("@expo/vector-icons/MaterialCommunityIcons", () =>
  Object.assign((props) => require("react").createElement("Icon", props), {
    loadFont: async () => {},
  }),
);
jest.mock("expo-localization", () => ({
  getLocales: () => [{ languageTag: "en-IE", regionCode: "DE" }],
}));

jest.mock("@react-native-community/datetimepicker", () =>
  require("./phone/datePicker"),
);
jest.mock("expo-audio", () => require("./phone/audio"));
jest.mock(
  "expo-background-fetch",
  () => require("./phone/backgroundFetch").backgroundFetch,
);
jest.mock(
  "expo-background-task",
  () => require("./phone/backgroundFetch").backgroundTask,
);
jest.mock("expo-camera", () => require("./phone/camera"));
jest.mock("expo-crypto", () => require("./phone/crypto"));
jest.mock("expo-document-picker", () => require("./phone/documents"));
jest.mock("expo-file-system", () => require("./phone/fileSystem"));
jest.mock("expo-file-system/legacy", () => require("./phone/fileSystem"));
jest.mock("expo-image-manipulator", () => require("./phone/imageManipulator"));
jest.mock("expo-image-picker", () => require("./phone/picker"));
jest.mock("expo-intent-launcher", () => require("./phone/documents"));
jest.mock("expo-keep-awake", () => require("./phone/keepAwake"));
jest.mock("expo-location", () => require("./phone/location").expoLocation);
jest.mock("expo-mail-composer", () => require("./phone/mail"));
jest.mock("expo-media-library/legacy", () => require("./phone/gallery"));
jest.mock("expo-network", () => require("./phone/network"));
jest.mock("expo-sharing", () => require("./phone/sharing"));
jest.mock("expo-sqlite", () => require("./phone/sqlite"));
jest.mock(
  "expo-task-manager",
  () => require("./phone/backgroundFetch").taskManager,
);

jest.mock("../../src/services/api/httpTransport", () => require("./backend"));
jest.mock("../../src/services/device/defaultServer", () => ({
  defaultServerUrl: "https://crm.invalid",
}));

// Jest has no dynamic import without a flag, so these load through `require`.
jest.mock("../../src/components/Calculation/loadCharts", () => ({
  loadCharts: async () => require("../../src/components/Calculation/charts"),
}));
jest.mock("../../../core/src/reports/pdf/libraries", () => ({
  loadEncodings: async () => require("node:util"),
  async loadPdfMake() {
    // As React Native sets it.
    globalThis.navigator ??= { product: "ReactNative" };
    return { default: require("pdfmake/build/pdfmake") };
  },
  loadFonts: async () => ({ default: require("pdfmake/build/vfs_fonts") }),
}));
jest.mock("../../../core/src/spreadsheets", () => ({
  loadSpreadsheets: async () => require("@e965/xlsx"),
}));

// A stand-in declares hooks, so it must load before the tests, whoever imports it.
for (const name of readdirSync(`${__dirname}/phone`))
  require(`./phone/${name}`);
require("./backend");

configure({ asyncUtilTimeout: 10_000 });

// The whole app runs on real timers, so it also renders between a test's steps, outside any `act`.
const logError = console.error;
console.error = (message, ...details) => {
  if (!/not wrapped in act/.test(message)) logError(message, ...details);
};

// Where it sees Node's Buffer, which no phone has, it takes Expo's TextDecoder for a complete one.
jest.mock("@exodus/bytes/encoding-lite.js", () => {
  const { Buffer } = globalThis;
  globalThis.Buffer = undefined;
  const library = jest.requireActual("@exodus/bytes/encoding-lite.js");
  globalThis.Buffer = Buffer;
  return library;
});
