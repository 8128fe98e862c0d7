import { asciiBytes, asciiText, toAsciiJson } from "../asciiJson.js";

// Each value is JSON followed by a comma, so one value or all of them are a single JSON.parse.

/** Where each entry starts, given their sizes; the last element is the total. */
export const startsOf = sizes => {
  const count = sizes.length;
  const starts = new Uint32Array(count + 1);
  for (let index = 0, start = 0; index < count; index++) starts[index + 1] = start += sizes[index];
  return starts;
};

export const encodeTextColumn = values => {
  const texts = values.map(value => `${toAsciiJson(value)},`);
  return { sizes: Uint32Array.from(texts, text => text.length), bytes: asciiBytes(texts.join("")) };
};

export const readTextColumn = (sizes, bytes) => {
  const starts = startsOf(sizes);
  return {
    at: index => JSON.parse(asciiText(bytes.subarray(starts[index], starts[index + 1] - 1))),
    all: () => JSON.parse(`[${asciiText(bytes.subarray(0, -1))}]`),
    bytesBetween: (from, to) => bytes.subarray(starts[from], starts[to]),
  };
};
