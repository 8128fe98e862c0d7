import { loadedLater } from "../components/common/loadedLater";

/** A screen of otherScreens.js. A browser loads their code once the app has started. */
export const laterScreen = name =>
  process.env.EXPO_OS === "web" ? loadedLater(import("./otherScreens"), name) : require("./otherScreens")[name];
