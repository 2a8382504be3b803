import { createRequire } from "node:module";
import { fileURLToPath } from "node:url";

const require = createRequire(import.meta.url);

// These ship only as ES modules or as source.
const NEEDS_BABEL = [
  "(jest-)?react-native",
  "@react-native",
  "@react-navigation",
  "@?expo",
  "@exodus",
  "@georstat",
  "@gorhom",
  "@miblanchard",
  "@reduxjs",
  "immer",
  "p-limit",
  "react-redux",
  "uuid",
  "victory",
  "yocto-queue",
];

function phone(platform) {
  const { watchPlugins, ...preset } = require(
    `jest-expo/${platform}/jest-preset`,
  );
  const [scripts, [babelJest, options]] = Object.entries(preset.transform).find(
    ([, transformer]) => transformer[0] === "babel-jest",
  );

  return {
    ...preset,
    displayName: platform,
    resolver: "react-native-worklets/jest/resolver",
    rootDir: fileURLToPath(new URL("..", import.meta.url)),
    roots: ["<rootDir>/app/test", "<rootDir>/app/src", "<rootDir>/core/src"],
    testMatch: ["<rootDir>/app/test/*.test.js"],
    transform: {
      ...preset.transform,
      [scripts]: [
        babelJest,
        { ...options, configFile: require.resolve("./babel.config.cjs") },
      ],
    },
    transformIgnorePatterns: [
      `/node_modules/(?!${NEEDS_BABEL.join("|")})`,
      "/node_modules/react-native-(reanimated|worklets)/plugin/",
      "/node_modules/@react-native/babel-preset/",
    ],
    moduleNameMapper: {
      ...preset.moduleNameMapper,
      "^@gorhom/bottom-sheet$": "@gorhom/bottom-sheet/src",
    },
    setupFiles: [
      ...preset.setupFiles,
      "react-native-gesture-handler/jestSetup",
    ],
    setupFilesAfterEnv: ["<rootDir>/app/test/support/setup.js"],
  };
}

export default {
  projects: [phone("ios"), phone("android")],
  testTimeout: 60_000,
  maxWorkers: 2,
  // Each suite loads the whole app. A worker that has grown to gigabytes exits too slowly for Jest.
  workerIdleMemoryLimit: "600MB",
};
