// Replies of Open-Meteo's /v1/forecast: parallel arrays beside `time`, with their units in a twin object.
import { z } from "zod";
import { FOOT_M, MILE_M } from "#core/units.js";

const DAY_MS = 24 * 3600_000;
const MAX_DAYS = 16;
const MAX_FIGURE = 1e5;
const HOURS_FOR_A_RANGE = 12;

const scaled = factor => value => value * factor;
const CELSIUS = { "°C": scaled(1), "°F": value => (value - 32) / 1.8 };
const KMH = { "km/h": scaled(1), "m/s": scaled(3.6), "mp/h": scaled(MILE_M / 1000), kn: scaled(1.852) };
const MM = { mm: scaled(1), cm: scaled(10), inch: scaled(25.4) };
const CM = { mm: scaled(0.1), cm: scaled(1), inch: scaled(2.54) };
const METRES = { m: scaled(1), ft: scaled(FOOT_M) };

const DAILY = {
  weatherCode: ["weather_code", { "wmo code": scaled(1) }],
  minTemperatureC: ["temperature_2m_min", CELSIUS],
  maxTemperatureC: ["temperature_2m_max", CELSIUS],
  windKmh: ["wind_speed_10m_max", KMH],
  gustsKmh: ["wind_gusts_10m_max", KMH],
  windFromDeg: ["wind_direction_10m_dominant", { "°": scaled(1) }],
  precipitationMm: ["precipitation_sum", MM],
  newSnowCm: ["snowfall_sum", CM],
};

/** The query fields that ask for what `parseForecast` reads. */
export const FORECAST_FIELDS = {
  daily: Object.values(DAILY)
    .map(([name]) => name)
    .join(),
  hourly: "freezing_level_height",
  timezone: "auto",
  timeformat: "unixtime",
};

const time = z.union([z.number().min(0).max(1e10), z.iso.date(), z.iso.datetime({ local: true, precision: -1 })]);
const table = z.object({ time: z.array(time).max(25 * MAX_DAYS) }).catchall(z.array(z.unknown()));
const units = z.record(z.string(), z.string()).catch({});

const replySchema = z.object({
  elevation: z.number().nullable().catch(null),
  utc_offset_seconds: z.number().min(-86_400).max(86_400),
  daily: table.refine(({ time }) => time.length > 0 && time.length <= MAX_DAYS),
  daily_units: units,
  hourly: table.catch({ time: [] }),
  hourly_units: units,
});

// A value in a unit that is not known here stays unknown.
const valueAt = (rows, rowUnits, [name, conversions], index) => {
  const value = rows[name]?.[index];
  if (typeof value !== "number" || Math.abs(value) > MAX_FIGURE || !Object.hasOwn(conversions, rowUnits[name]))
    return null;
  return Math.round(conversions[rowUnits[name]](value) * 10) / 10;
};

/** `{ altM, days }` in the units of core's weatherSchema. Throws if the reply is no forecast. */
export const parseForecast = reply => {
  const { data, error } = replySchema.safeParse(reply);
  if (error) throw new Error(`The reply is no forecast: see "${error.issues[0].path.join(".")}".`);
  const offsetMs = data.utc_offset_seconds * 1000;
  // ISO times are the place's clock already; Unix times are not.
  const clockAt = time =>
    typeof time === "number" ? time * 1000 + offsetMs : Date.parse(time.includes("T") ? `${time.slice(0, 16)}Z` : time);

  const freezingLevels = data.hourly.time.map((time, index) => ({
    day: Math.floor(clockAt(time) / DAY_MS),
    levelM: valueAt(data.hourly, data.hourly_units, [FORECAST_FIELDS.hourly, METRES], index),
  }));

  const days = data.daily.time.map((time, index) => {
    // Rounded, since midnight is an hour off the reply's one offset once the clocks have changed.
    const day = Math.round(clockAt(time) / DAY_MS);
    const levels = freezingLevels.filter(hour => hour.day === day && hour.levelM !== null).map(({ levelM }) => levelM);
    const hasLevels = levels.length >= HOURS_FOR_A_RANGE;
    return {
      date: new Date(day * DAY_MS).toISOString().slice(0, 10),
      endsAt: new Date((day + 1) * DAY_MS - offsetMs).toISOString(),
      ...Object.fromEntries(
        Object.entries(DAILY).map(([key, field]) => [key, valueAt(data.daily, data.daily_units, field, index)])
      ),
      minFreezingLevelM: hasLevels ? Math.min(...levels) : null,
      maxFreezingLevelM: hasLevels ? Math.max(...levels) : null,
    };
  });
  return { altM: data.elevation, days };
};
