import { execFileSync } from "node:child_process";
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { homedir, tmpdir } from "node:os";
import path from "node:path";
import { CLI } from "../../scripts/serverProcess.cjs";
import { parseEnvFile } from "../envFile.js";
import { readSettings, SETTING_NAMES } from "../settings.js";

test("settings as people type them mean what was meant", () => {
  const typed = {
    ALPINE_DATA_DIR: "~/alpine",
    ALLOWED_ORIGINS: "https://Club.example/",
    TRUSTED_PROXIES: "127.0.0.1, 10.0.0.0/8,",
  };
  expect(readSettings(typed)).toMatchObject({
    dataDir: path.join(homedir(), "alpine"),
    allowedOrigins: ["https://club.example"],
    trustedProxies: ["127.0.0.1", "10.0.0.0/8"],
  });
});

test.each([
  ["TRUSTED_PROXIES", "my-proxy"],
  ["ALLOWED_ORIGINS", "club.example"],
  ["PORT", "eighty"],
  ["REGISTRATION", "off"],
  ["ACCOUNT_MB", "5.000"],
  ["ACCOUNT_MB", "5,5"],
  ["TILE_CACHE_MB", "8.000"],
  ["TILE_CACHE_MB", "8 GB"],
  ["DATABASE_URL", "postgres://club:firn#fels@db/tours"],
])("a wrong %s is refused by name", (name, value) => {
  expect(() => readSettings({ [name]: value })).toThrow(name);
});

test("a .env file saved on Windows is read whole", () => {
  const cwd = mkdtempSync(path.join(tmpdir(), "settings-"));
  writeFileSync(path.join(cwd, ".env"), "\uFEFFALPINE_DATA_DIR=club\r\nPORT=8081\r\n");
  const output = execFileSync(process.execPath, [CLI, "regions"], { cwd, env: {}, encoding: "utf8" });
  rmSync(cwd, { recursive: true });
  expect(output).toMatch(/no regions in .*club\n/);
});

test.each([
  [Buffer.from("\uFEFFPORT=8081\n", "utf16le"), /UTF-16/],
  [Buffer.from("PORT=8081\n", "utf16le"), /UTF-16/],
  [Buffer.from("ALPINE_DATA_DIR=hütte\n", "latin1"), /UTF-8/],
  ["PORT=8081\rHOST=::1\r", /CR alone/],
  ["PORT=1\nDATABASE_URL=postgres://club:firn#fels@db/tours", /line 2: a # would cut DATABASE_URL/],
  ["alpine_data_dir=club", /capitals/],
  ["ALPINE_DATA_DIR: club", /ALPINE_DATA_DIR=value/],
  ['ALPINE_DATA_DIR="club\nPORT=1', /not closed/],
])("a .env file that would be misread is refused with its cause (%#)", (content, cause) => {
  expect(() => parseEnvFile(Buffer.from(content), SETTING_NAMES)).toThrow(cause);
});

test("comments, quotes and the example file are read", () => {
  const read = content => readSettings(parseEnvFile(Buffer.from(content), SETTING_NAMES));
  expect(read("# PORT is free\nPORT=81 # web\nALPINE_DATA_DIR='/a#b'\nACCOUNT_MB=0.5")).toMatchObject({
    port: 81,
    dataDir: path.resolve("/a#b"),
    accountBytes: 500_000,
  });
  expect(read(readFileSync(new URL("../../.env.example", import.meta.url)))).toEqual(readSettings({}));
});
