// An adaptive binary range coder. On terrain, deflate needs nearly twice its bytes. Writer and reader both have
// `bit(context, value)`, which returns the bit; the reader ignores `value`. So one function states a format for both.

const ONE = 2 ** 12;
// A context learns quickly at first, and then settles at this pace.
const SLOWEST_PACE = 48;
const [TOP, BOTTOM] = [2 ** 30, 2 ** 22];

// Chances have four more bits than the split uses.
const createModel = contextCount => {
  const chances = new Uint16Array(contextCount).fill(8 * ONE);
  const counts = new Uint8Array(contextCount);
  const learn = (context, bit) => {
    if (counts[context] < SLOWEST_PACE) counts[context]++;
    chances[context] += (((bit ? 32 : 16 * ONE - 32) - chances[context]) / (counts[context] + 1)) | 0;
  };
  return { chances, learn };
};

/** `{ bit, finish() }`, which gives the bytes. */
export const createBitWriter = contextCount => {
  const { chances, learn } = createModel(contextCount);
  const bytes = [];
  let low = 0;
  let range = TOP;
  const shift = () => {
    bytes.push(Math.floor(low / BOTTOM));
    low = (low % BOTTOM) * 256;
    range *= 256;
  };
  const bit = (context, value) => {
    const split = (range >> 12) * (chances[context] >> 4);
    if (value) low += split;
    range = value ? range - split : split;
    if (low >= TOP) {
      low -= TOP;
      for (let at = bytes.length - 1; ++bytes[at] === 256; at--) bytes[at] = 0;
    }
    while (range < BOTTOM) shift();
    learn(context, value);
    return value;
  };
  const finish = () => {
    for (let count = 0; count < 4; count++) shift();
    return Uint8Array.from(bytes);
  };
  return { bit, finish };
};

/** `{ bit }` over a writer's bytes. */
export const createBitReader = (bytes, contextCount) => {
  const { chances, learn } = createModel(contextCount);
  // The range has 30 bits, so it lies two bits off the bytes.
  let code = (bytes[0] << 22) | (bytes[1] << 14) | (bytes[2] << 6) | (bytes[3] >> 2);
  let next = 3;
  let range = TOP;
  const bit = context => {
    const split = (range >> 12) * (chances[context] >> 4);
    const value = code >= split;
    if (value) code -= split;
    range = value ? range - split : split;
    for (; range < BOTTOM; range <<= 8) code = (code << 8) | ((bytes[next] & 3) << 6) | (bytes[++next] >> 2);
    learn(context, value);
    return value;
  };
  return { bit };
};
