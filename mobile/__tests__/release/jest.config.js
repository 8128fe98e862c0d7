const { projects, ...shared } = require("../../jest.config");

// The bundle brings its own React Native, so these take only the phone tests' Babel settings and file stand-in.
const releaseProject = ({ displayName, rootDir, transform, moduleNameMapper }) => ({
  displayName,
  rootDir,
  transform,
  transformIgnorePatterns: ["/node_modules/(?!expo/virtual/)"],
  testEnvironment: "node",
  testMatch: ["<rootDir>/__tests__/release/*.test.js"],
  moduleNameMapper: { ...moduleNameMapper, "^expo-file-system$": "<rootDir>/__tests__/support/expoFileSystem.js" },
});

module.exports = { ...shared, maxWorkers: 2, projects: projects.map(releaseProject) };
