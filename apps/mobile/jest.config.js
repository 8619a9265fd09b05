const SOURCE_FILES = "\\.[jt]sx?$";

// These ship ES modules or Flow, so Babel must see them.
const UNTRANSPILED = [
  "react-native",
  "@react-native",
  "expo",
  "@expo",
  "@react-navigation",
  "standard-navigation",
  "@sentry/react-native",
  "@maplibre",
  "immer",
  "@reduxjs",
  "react-redux",
  "flatbush",
  "flatqueue",
  "p-limit",
  "yocto-queue",
];

// Worklets are mocked here, and compiling Reanimated's own would take a quarter of a cold run.
const BABEL_PRESET = ["babel-preset-expo", { reanimated: false }];

function project(platform) {
  const { watchPlugins: _watchPlugins, ...preset } = require(`jest-expo/${platform}/jest-preset`);
  const [transformer, options] = preset.transform[SOURCE_FILES];
  return {
    ...preset,
    rootDir: __dirname,
    testMatch: ["<rootDir>/**/*.jest.ts?(x)"],
    // A test named `x.ios.jest.ts` runs under that platform alone.
    testPathIgnorePatterns: ["/node_modules/", `\\.${platform === "ios" ? "android" : "ios"}\\.jest\\.`],
    transform: {
      ...preset.transform,
      [SOURCE_FILES]: [transformer, { ...options, configFile: false, presets: [BABEL_PRESET] }],
    },
    transformIgnorePatterns: [
      `/node_modules/(?!${UNTRANSPILED.join("|")})`,
      ...preset.transformIgnorePatterns.slice(1),
    ],
    setupFiles: [...preset.setupFiles, "react-native-gesture-handler/jestSetup"],
    setupFilesAfterEnv: ["<rootDir>/testing/jestSetup.ts"],
  };
}

// With a cold cache, the first test to render waits for Babel to compile React Native.
module.exports = { testTimeout: 300_000, maxWorkers: 2, projects: [project("ios"), project("android")] };
