module.exports = require("./quickGlobals.cjs")(require("jest-environment-node").TestEnvironment);
