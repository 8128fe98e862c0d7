import { ownTourSchema, tourVersionsSchema } from "@alpine-tours/core/own-tours/schemas.js";
import http from "./http";

// A long track or a photo on a weak signal.
const TRANSFER_TIMEOUT_MS = 110_000;

const CONFLICT = 409;
const NOT_FOUND = 404;
const orStatus =
  (...others) =>
  status =>
    status < 300 || others.includes(status);

const conflictIn = ({ tour }) => ({ isConflict: true, tour: ownTourSchema.nullable().parse(tour) });

// React Native's FormData takes no bytes, and a browser's takes no file address.
const multipart = (boundary, bytes, fields) => {
  const opening = name => `--${boundary}\r\nContent-Disposition: form-data; name="${name}"`;
  const texts = Object.entries(fields).map(([name, value]) => `${opening(name)}\r\n\r\n${value}\r\n`);
  const head = `${texts.join("")}${opening("file")}; filename="photo.jpg"\r\nContent-Type: image/jpeg\r\n\r\n`;
  const tail = `\r\n--${boundary}--\r\n`;
  const body = new Uint8Array(head.length + bytes.length + tail.length);
  body.set(new TextEncoder().encode(head));
  body.set(bytes, head.length);
  body.set(new TextEncoder().encode(tail), head.length + bytes.length);
  return body.buffer;
};

/** The calls about one member's tours. Each is cancelled rather than sent while someone else is signed in. */
export const ownTourCalls = userId => {
  const call = (method, url, config) =>
    http.request({ method, url, asUser: userId, timeout: TRANSFER_TIMEOUT_MS, ...config });
  return {
    putTour: async (id, body) => {
      const { status, data } = await call("put", `/tours/${id}`, { data: body, validateStatus: orStatus(CONFLICT) });
      return status === CONFLICT ? conflictIn(data) : { isConflict: false, tour: ownTourSchema.parse(data) };
    },
    deleteTour: async (id, updatedAt, photoIds) => {
      const params = { updatedAt: updatedAt ?? "", photoIds: photoIds?.join() };
      const config = { params, validateStatus: orStatus(CONFLICT, NOT_FOUND) };
      const { status, data } = await call("delete", `/tours/${id}`, config);
      return status === CONFLICT ? conflictIn(data) : { isConflict: false, tour: null };
    },
    getTour: async id => ownTourSchema.parse((await call("get", `/tours/${id}`)).data),
    getVersions: async known => {
      const { status, data } = await call("get", "/me/tours", { params: { known }, timeout: http.defaults.timeout });
      return status === 204 ? null : tourVersionsSchema.parse(data);
    },
    postPhoto: async (tourId, id, bytes, position = {}) => {
      const headers = { "Content-Type": `multipart/form-data; boundary=${id}` };
      const { status } = await call("post", `/tours/${tourId}/photos`, {
        params: { id },
        headers,
        data: multipart(id, bytes, position),
      });
      // A Wi-Fi login page answers 200 to everything.
      if (status !== 201) throw new Error("The photo was not stored.");
    },
    getPhoto: async (tourId, id) =>
      new Uint8Array((await call("get", `/tours/${tourId}/photos/${id}`, { responseType: "arraybuffer" })).data),
    deletePhoto: (tourId, id) =>
      call("delete", `/tours/${tourId}/photos/${id}`, { validateStatus: orStatus(NOT_FOUND) }),
  };
};
