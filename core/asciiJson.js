// Text is stored as JSON with only ASCII in it, because the phone's TextDecoder is written in JavaScript
// and is far slower than String.fromCharCode and JSON.parse.
const CHUNK_LENGTH = 8192;

const escaped = character => `\\u${character.charCodeAt(0).toString(16).padStart(4, "0")}`;

/** A value as JSON in which each character is one byte. */
export const toAsciiJson = value => JSON.stringify(value).replace(/[^ -~]/g, escaped);

export const asciiBytes = text => new TextEncoder().encode(text);

export const asciiText = bytes => {
  let text = "";
  for (let start = 0; start < bytes.length; start += CHUNK_LENGTH) {
    text += String.fromCharCode.apply(null, bytes.subarray(start, start + CHUNK_LENGTH));
  }
  return text;
};
