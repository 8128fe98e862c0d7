import { availableParallelism } from "node:os";
import "./scripts/testEnvironment.cjs";

// Many test servers run at once, and each further worker costs its start.
process.env.TILE_WORKERS = "1";

// The app's engines are plain ES modules without React or native code, so they are tested in Node.
const APP_ENGINES = ["mobile/services", "mobile/storage", "mobile/utils"];

const nodeProject = {
  testEnvironment: "<rootDir>/scripts/nodeTestEnvironment.cjs",
  transform: {},
  modulePathIgnorePatterns: ["<rootDir>/bench/peers"],
};

export default {
  reporters: ["default", "<rootDir>/scripts/noteSkippedTests.cjs"],
  testTimeout: 120_000,
  maxWorkers: Math.min(4, availableParallelism()),
  projects: [
    { ...nodeProject, displayName: "server", roots: ["core", "backend", ...APP_ENGINES], testMatch: ["**/*.test.js"] },
    { ...nodeProject, displayName: "browser", roots: ["e2e"], testMatch: ["**/*.test.js"] },
  ],
};
