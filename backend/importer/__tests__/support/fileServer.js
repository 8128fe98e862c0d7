import { createHash } from "node:crypto";
import { once } from "node:events";
import { createServer } from "node:http";
import { memo } from "../../memo.js";

/**
 * A web server on the loopback address for `files`, a map of paths to bytes, with ETags and ranges.
 * Each entry of `faults` answers one request in its place; it gets the response and a way to send part of the file.
 */
export const startFileServer = async files => {
  const requests = [];
  const faults = [];
  const etagOf = memo(bytes => `"${createHash("sha1").update(bytes).digest("hex")}"`);
  const server = createServer((request, response) => {
    requests.push(request.headers);
    const bytes = files[request.url];
    if (!bytes) return response.writeHead(404).end();
    const etag = etagOf(bytes);
    const { range, "if-range": ifRange = etag } = request.headers;
    const isRange = range !== undefined && ifRange === etag;
    const [from, last = Infinity] = isRange ? range.match(/\d+/g).map(Number) : [0];
    if (isRange && from >= bytes.length) return response.writeHead(416).end();
    const body = bytes.subarray(from, last + 1);
    const send = (count = body.length) => {
      const place = isRange ? { "content-range": `bytes ${from}-${from + body.length - 1}/${bytes.length}` } : {};
      response.writeHead(isRange ? 206 : 200, { etag, "content-length": body.length, ...place });
      response.write(body.subarray(0, count));
    };
    if (faults.length > 0) return faults.shift()(response, send);
    send();
    response.end();
  });
  await once(server.listen(0, "127.0.0.1"), "listening");
  const stop = () => {
    server.closeAllConnections();
    server.close();
  };
  return { url: `http://127.0.0.1:${server.address().port}`, requests, faults, stop };
};
