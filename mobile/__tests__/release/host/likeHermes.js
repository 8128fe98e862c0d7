// Takes from Node's VM what Hermes V1 lacks on a phone, and adds what it has.
const without = (owner, names) => names.forEach(name => delete owner[name]);

without(globalThis, ["console", "Atomics", "FinalizationRegistry", "SharedArrayBuffer", "WebAssembly", "Iterator"]);
without(Array, ["fromAsync"]);
without(Array.prototype, ["toSorted"]);
without(Object.getPrototypeOf(Uint8Array.prototype), ["toReversed", "toSorted", "with"]);
without(Object, ["groupBy"]);
without(Map, ["groupBy"]);
without(Intl, ["DisplayNames", "ListFormat", "Locale", "PluralRules", "RelativeTimeFormat", "Segmenter"]);

const encoder = new globalThis.NodeTextEncoder();
globalThis.TextEncoder = class TextEncoder {
  encode(text) {
    return new Uint8Array(encoder.encode(text));
  }
};
globalThis.HermesInternal = { hasPromise: () => true, enablePromiseRejectionTracker: () => {} };
