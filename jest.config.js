const SHIPPED_AS_MODULES = [
  "react-native",
  "@react-native",
  "expo",
  "@expo",
  "@exodus/bytes",
  "@react-navigation",
  "standard-navigation",
  "@shopify/flash-list",
  "uuid",
  "fast-check",
  "pure-rand",
];

const ROOT = __dirname.replace(/[^\w/]/g, "\\$&");
const APP_FILES = `^${ROOT}/(src/.*|index)\\.jsx?$`;

const presetTransformer = (platform) =>
  require(`jest-expo/${platform}/jest-preset`).transform["\\.[jt]sx?$"];

const project = (platform, testMatch) => ({
  preset: `jest-expo/${platform}`,
  displayName: platform,
  testEnvironmentOptions: { customExportConditions: ["react-native"], globalsCleanup: "off" },
  roots: ["<rootDir>/tests"],
  testMatch,
  transform: {
    [APP_FILES]: [
      "<rootDir>/tests/support/appTransformer.js",
      { preset: presetTransformer(platform) },
    ],
  },
  resolver: "react-native-reanimated/jest/resolver",
  setupFiles: ["react-native-gesture-handler/jestSetup"],
  setupFilesAfterEnv: ["<rootDir>/tests/support/setUp.js"],
  moduleNameMapper: {
    "^@/(.*)$": "<rootDir>/src/$1",
    "^tests/appModules$": "<rootDir>/tests/support/appModules.js",
  },
  transformIgnorePatterns: [
    `/node_modules/(?!(${SHIPPED_AS_MODULES.join("|")}))`,
    "/node_modules/@react-native/babel-preset/",
  ],
});

module.exports = {
  projects: [
    project("ios", ["**/*.test.js"]),
    project("android", ["**/platform/*.test.js", "**/acceptance.test.js"]),
  ],
  // A first run compiles React Native inside the first test of each file.
  testTimeout: 120000,
  maxWorkers: "100%",
};
