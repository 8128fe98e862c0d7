const { availableParallelism } = require("node:os");
require("../scripts/testEnvironment.cjs");

// Many test servers run at once, and each further worker costs its start.
process.env.TILE_WORKERS = "1";

const phoneProject = platform => {
  const [, { caller }] = require(`jest-expo/${platform}/jest-preset`).transform["\\.[jt]sx?$"];
  return {
    displayName: platform,
    preset: `jest-expo/${platform}`,
    rootDir: __dirname,
    testEnvironment: "<rootDir>/__tests__/support/environment.cjs",
    testMatch: ["<rootDir>/__tests__/**/*.test.js"],
    testPathIgnorePatterns: ["/node_modules/", "/__tests__/release/"],
    resolver: "react-native-worklets/jest/resolver",
    // The presets' own Babel options would drop babel.config.js for files outside this folder.
    transform: {
      "\\.[cm]?[jt]sx?$": [
        "babel-jest",
        { caller: { ...caller, engine: "hermes" }, configFile: require.resolve("./__tests__/support/babel.config.js") },
      ],
    },
    // The GPX reader's decoder and the router's queue come only as ES modules.
    transformIgnorePatterns: require(`jest-expo/${platform}/jest-preset`).transformIgnorePatterns.map(pattern =>
      pattern.replace("(?!(", "(?!(encoding-sniffer|@exodus|flatqueue|")
    ),
    // There is no XMLHttpRequest here, so axios reaches the real backend through Node.
    moduleNameMapper: {
      "^axios$": require.resolve("axios"),
      // Metro takes this from its source, in which Babel finds the worklets.
      "^react-native-gesture-handler/ReanimatedSwipeable$":
        "react-native-gesture-handler/src/components/ReanimatedSwipeable/index.ts",
    },
    setupFiles: ["react-native-gesture-handler/jestSetup"],
    setupFilesAfterEnv: ["<rootDir>/__tests__/support/nativeModules.js", "<rootDir>/__tests__/support/testRun.js"],
  };
};

module.exports = {
  reporters: ["default", require.resolve("../scripts/noteSkippedTests.cjs")],
  testTimeout: 300_000,
  maxWorkers: Math.min(4, availableParallelism()),
  projects: ["ios", "android"].map(phoneProject),
};
