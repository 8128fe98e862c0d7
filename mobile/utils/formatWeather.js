import { MILE_M } from "@alpine-tours/core/units.js";
import { currentUnits } from "../services/settings/settings";
import { formatNumber, UNKNOWN } from "./format";

const INCH_MM = 25.4;

const measure = (metric, imperial) => value => {
  if (value === null) return UNKNOWN;
  const [unit, decimals, convert = same => same] = currentUnits() === "imperial" ? imperial : metric;
  // Adding zero turns a rounded -0 into 0.
  const rounded = Number(convert(value).toFixed(decimals)) + 0;
  return `${formatNumber(rounded, Number.isInteger(rounded) ? 0 : decimals).replace("-", "−")}\u00A0${unit}`;
};

// Each takes the metric value, or null, and follows the units setting.
export const formatTemperature = measure(["°C", 0], ["°F", 0, celsius => celsius * 1.8 + 32]);
export const formatWind = measure(["km/h", 0], ["mph", 0, kmh => (kmh * 1000) / MILE_M]);
export const formatPrecipitation = measure(["mm", 1], ["in", 2, mm => mm / INCH_MM]);
export const formatSnow = measure(["cm", 1], ["in", 1, cm => (cm * 10) / INCH_MM]);
