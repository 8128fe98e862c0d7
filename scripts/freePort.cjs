const { execFileSync } = require("node:child_process");

const ASK_THE_SYSTEM = `const server = require("node:net").createServer().listen(0, "127.0.0.1", () => {
  process.stdout.write(String(server.address().port));
  server.close();
});`;

/** A loopback port that the system finds free, for a server whose address must be known before it starts. */
const freePort = () => Number(execFileSync(process.execPath, ["-e", ASK_THE_SYSTEM], { encoding: "utf8" }));

module.exports = { freePort };
