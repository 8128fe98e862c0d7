const { readdirSync, readFileSync } = require("node:fs");
const path = require("node:path");

const SET_DIR = path.join(
  path.dirname(require.resolve("@expo/vector-icons/package.json")),
  "build/vendor/react-native-vector-icons"
);
const NOT_SOURCES = /^(\..*|node_modules|__tests__|dist|android|ios|generated)$/;
const QUOTED_WORD = /(?<=["'`])[a-z0-9-]+(?=["'`])/g;

/** The files of the whole Material Design set. */
const WHOLE_SET = {
  font: path.join(SET_DIR, "Fonts/MaterialCommunityIcons.ttf"),
  glyphs: path.join(SET_DIR, "glyphmaps/MaterialCommunityIcons.json"),
};

const textsIn = folder =>
  readdirSync(folder, { withFileTypes: true })
    .filter(({ name }) => !NOT_SOURCES.test(name))
    .flatMap(entry => {
      const file = path.join(folder, entry.name);
      if (entry.isDirectory()) return textsIn(file);
      return file.endsWith(".js") ? [readFileSync(file, "utf8")] : [];
    });

/** The text of each of the app's source files, and of core's tours, whose table of sports names icons. */
const sourceTexts = () => ["..", "../../core/tours"].flatMap(folder => textsIn(path.join(__dirname, folder)));

/** The code point of every icon whose name the sources hold as a string. A few strings are such a name by chance. */
const iconsInUse = () => {
  const words = new Set(sourceTexts().flatMap(text => text.match(QUOTED_WORD) ?? []));
  return Object.fromEntries(Object.entries(require(WHOLE_SET.glyphs)).filter(([name]) => words.has(name)));
};

module.exports = { iconsInUse, sourceTexts, WHOLE_SET };
