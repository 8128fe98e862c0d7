const { appendFileSync } = require("node:fs");

/** A Jest reporter that adds a line for each skipped test to the file named by SKIPPED_TESTS_FILE, if that is set. */
module.exports = class NoteSkippedTests {
  onTestResult(_, { testResults }) {
    const skipped = testResults.filter(({ status }) => status === "pending");
    const file = process.env.SKIPPED_TESTS_FILE;
    if (file) appendFileSync(file, skipped.map(({ fullName }) => `${JSON.stringify(fullName)}\n`).join(""));
  }
};
