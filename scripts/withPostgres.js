// Runs a command beside a throw-away PostgreSQL on loopback, whose address it gets as ALPINE_TEST_DATABASE_URL.
import { execFileSync, spawnSync } from "node:child_process";
import { chownSync, mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { freePort } from "./freePort.cjs";

const output = (program, ...args) => execFileSync(program, args, { encoding: "utf8" }).trim();

const folder = mkdtempSync(path.join(tmpdir(), "alpine-postgres-"));
// PostgreSQL refuses to run as root.
const owner =
  process.getuid() === 0
    ? { uid: Number(output("id", "-u", "postgres")), gid: Number(output("id", "-g", "postgres")) }
    : {};
if (owner.uid) chownSync(folder, owner.uid, owner.gid);

const binDir = output("pg_config", "--bindir");
const run = (program, ...args) =>
  execFileSync(path.join(binDir, program), ["-D", "cluster", ...args], { cwd: folder, ...owner });

const port = freePort();
// A German collation, so that a query which leans on the database's own order fails here.
run(
  "initdb",
  "--username=alpine",
  "--auth=trust",
  "--encoding=UTF8",
  "--locale=C",
  "--locale-provider=icu",
  "--icu-locale=de",
  "--no-sync"
);
run("pg_ctl", "--log=log", "-o", `-h 127.0.0.1 -p ${port} -k ${folder} -F`, "start");
try {
  const [program, ...args] = process.argv.slice(2);
  const env = { ...process.env, ALPINE_TEST_DATABASE_URL: `postgres://alpine@127.0.0.1:${port}/postgres` };
  process.exitCode = spawnSync(program, args, { env, stdio: "inherit" }).status ?? 1;
} finally {
  run("pg_ctl", "--mode=immediate", "stop");
  rmSync(folder, { recursive: true });
}
