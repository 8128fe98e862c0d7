module.exports = require("../../../scripts/quickGlobals.cjs")(
  require("@react-native/jest-preset/jest/react-native-env")
);
