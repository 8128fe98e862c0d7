import { availableParallelism, homedir } from "node:os";
import path from "node:path";
import { z } from "zod";

// Three workers keep the whole server under 1 GB.
const DEFAULT_TILE_WORKERS = Math.min(3, availableParallelism());

const webAddress = z.url({ protocol: /^https?$/, error: "It must start with http:// or https://" });
const origin = webAddress.transform(address => new URL(address).origin);
const proxy = z.union([z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()], "Give IP addresses, or ranges such as 10.0.0.0/8.");
// No shell reads a .env file.
const place = z.string().transform(text => text.replace(/^~(?=\/|$)/, homedir));

// 5.000 is five to some and five thousand to others.
const numberOf = range =>
  z
    .string()
    .trim()
    .regex(/^(?![1-9]\d{0,2}\.\d{3}$)\d+(\.\d+)?$/, "Write a plain number, with no unit and no mark between thousands.")
    .transform(Number)
    .pipe(range);

const listOf = item =>
  z
    .string()
    .transform(text => [...new Set(text.split(",").map(part => part.trim()))].filter(Boolean))
    .pipe(z.array(item))
    .default([]);

const environmentSchema = z.object({
  PORT: numberOf(z.number().int().min(0).max(65535)).default(8080),
  HOST: z.string().default("127.0.0.1"),
  ALPINE_DATA_DIR: place.default("data"),
  DATABASE_URL: z
    .string()
    .regex(/^postgres(ql)?:\/\//, "It must start with postgres://")
    .regex(/^[^#]*$/, "A # would cut it short. In a password, write it as %23.")
    .optional(),
  TRUSTED_PROXIES: listOf(proxy),
  ALLOWED_ORIGINS: listOf(origin),
  TILE_WORKERS: numberOf(z.number().int().min(1).max(256)).default(DEFAULT_TILE_WORKERS),
  TILE_CACHE_MB: numberOf(z.number().int().min(1)).default(8000),
  ACCOUNT_MB: numberOf(z.number().positive()).default(5000),
  ALL_ACCOUNTS_MB: numberOf(z.number().positive()).default(100_000),
  DISK_RESERVE_MB: numberOf(z.number().min(1)).optional(),
  REGISTRATION: z.enum(["open", "closed"], "Write open or closed.").default("open"),
  AVALANCHE_FEEDS: listOf(place),
  AVALANCHE_REGIONS: listOf(place),
  WEATHER_URL: webAddress.optional(),
  LOG_LEVEL: z.enum(["silent", "error", "warn", "info"]).default("warn"),
});

/** The names of all settings. */
export const SETTING_NAMES = Object.keys(environmentSchema.shape);

/** The server's settings. An empty variable counts as unset. */
export const readSettings = (environment = process.env) => {
  const given = Object.fromEntries(Object.entries(environment).filter(([, value]) => value !== ""));
  const { data, error } = environmentSchema.safeParse(given);
  if (error) {
    const [
      {
        path: [name],
        message,
      },
    ] = error.issues;
    throw new Error(`The setting ${name} is not valid. ${message}`);
  }
  return {
    port: data.PORT,
    host: data.HOST,
    dataDir: path.resolve(data.ALPINE_DATA_DIR),
    databaseUrl: data.DATABASE_URL,
    trustedProxies: data.TRUSTED_PROXIES,
    allowedOrigins: data.ALLOWED_ORIGINS,
    tileWorkers: data.TILE_WORKERS,
    tileCacheBytes: data.TILE_CACHE_MB * 1e6,
    accountBytes: data.ACCOUNT_MB * 1e6,
    allAccountsBytes: data.ALL_ACCOUNTS_MB * 1e6,
    diskReserveBytes: data.DISK_RESERVE_MB && data.DISK_RESERVE_MB * 1e6,
    isRegistrationOpen: data.REGISTRATION === "open",
    avalancheFeeds: data.AVALANCHE_FEEDS,
    avalancheRegions: data.AVALANCHE_REGIONS,
    weatherUrl: data.WEATHER_URL,
    logLevel: data.LOG_LEVEL,
  };
};
