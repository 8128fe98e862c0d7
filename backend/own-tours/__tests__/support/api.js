/** The tour calls of one caller, each resolving to the server's reply. Without `headers`, the caller is a visitor. */
export const callsOf = (app, headers = {}) => {
  const call = (method, url, more) => app.inject({ method, url, headers, ...more });
  return {
    call,
    get: id => call("GET", `/api/tours/${id}`),
    put: (id, payload) => call("PUT", `/api/tours/${id}`, { payload }),
    remove: (id, query) => call("DELETE", `/api/tours/${id}`, { query }),
    list: async query => (await call("GET", "/api/tours", { query })).json(),
    postPhoto: async (tourId, bytes, query, fields = {}) => {
      const form = new FormData();
      form.append("file", new Blob([bytes], { type: "image/jpeg" }), "photo.jpg");
      for (const [name, value] of Object.entries(fields)) form.append(name, value);
      // With its length, as phones and browsers send it.
      const encoded = new Response(form);
      const payload = Buffer.from(await encoded.arrayBuffer());
      const typed = { ...headers, "content-type": encoded.headers.get("content-type") };
      return call("POST", `/api/tours/${tourId}/photos`, { payload, query, headers: typed });
    },
  };
};
