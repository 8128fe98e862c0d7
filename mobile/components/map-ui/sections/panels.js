// The cards need the sheet's gesture and animation libraries, which are a quarter of the app's code.
import { loadedLater } from "../../common/loadedLater";

export const MapPanel =
  process.env.EXPO_OS === "web" ? loadedLater(import("./MapPanel")) : require("./MapPanel").default;

export const ToursInView =
  process.env.EXPO_OS === "web" ? loadedLater(import("./ToursInView")) : require("./ToursInView").default;
