// The native module beneath XMLHttpRequest. Bodies cross it as text or base64.
import { crossed, emitDeviceEvent, inert } from "./runtime";

/** The Networking module of a platform, over `request({ method, url, headers, body, encoding, timeout })`. */
export const networkingModule = ({ platform, request }) => {
  const aborts = new Map();
  let lastId = 0;

  const send = (id, { data, responseType, ...call }) => {
    const { reply, abort } = request({ ...call, body: data, encoding: responseType === "base64" ? "base64" : "utf8" });
    aborts.set(id, abort);
    const deliver = ({ status, headers, body, length, error, isTimeout }) => {
      if (!aborts.delete(id)) return;
      if (!error) {
        emitDeviceEvent("didReceiveNetworkResponse", [id, status, crossed(headers), call.url]);
        if (call.incrementalUpdates) emitDeviceEvent("didReceiveNetworkDataProgress", [id, length, length]);
        emitDeviceEvent("didReceiveNetworkData", [id, body]);
      }
      emitDeviceEvent("didCompleteNetworkResponse", [id, error, isTimeout]);
    };
    reply.then(outcome => setTimeout(deliver, 0, outcome));
  };

  const sendOnAndroid = (method, url, id, headers, data, responseType, incrementalUpdates, timeout) =>
    send(id, { method, url, headers: Object.fromEntries(headers), data, responseType, incrementalUpdates, timeout });

  const sendOnIos = (call, onId) => {
    const id = ++lastId;
    setTimeout(onId, 0, id);
    send(id, call);
  };

  return inert({
    sendRequest: platform === "android" ? sendOnAndroid : sendOnIos,
    abortRequest: id => {
      aborts.get(id)?.();
      aborts.delete(id);
    },
  });
};
