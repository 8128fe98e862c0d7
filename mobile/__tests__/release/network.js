import http from "node:http";

/** The same path and query on the test's server, which stands for the address that the bundle was built with. */
export const onServer = (server, url) => url.replace(/^https?:\/\/[^/]+/, server.url);

/** Sends the app's request. `reply` resolves to `{ status, headers, body, length }` or `{ error, isTimeout }`. */
export const sendRequest = (server, { method, url, headers, body, encoding, timeout }) => {
  const request = http.request(onServer(server, url), { method, headers, agent: false });
  const reply = new Promise(resolve => {
    const fail = error => resolve({ error: error.message, isTimeout: false });
    request.on("error", fail).on("response", response => {
      const { statusCode: status, headers: replyHeaders } = response;
      response.toArray().then(chunks => {
        const bytes = Buffer.concat(chunks);
        resolve({ status, headers: replyHeaders, body: bytes.toString(encoding), length: bytes.length });
      }, fail);
    });
    request.setTimeout(timeout, () => {
      resolve({ error: "timeout", isTimeout: true });
      request.destroy();
    });
  });
  request.end(body.base64 ? Buffer.from(body.base64, "base64") : body.string);
  return { reply, abort: () => request.destroy() };
};
