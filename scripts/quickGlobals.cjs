const { runInContext } = require("node:vm");

// Nothing that tests replace, such as Date or the timers.
const NAMES =
  `Array ArrayBuffer Boolean DataView Float32Array Float64Array Int8Array Int16Array Int32Array JSON Map Math
  Number Object Reflect Set String Symbol Uint8Array Uint8ClampedArray Uint16Array Uint32Array WeakMap WeakSet`.split(
    /\s+/
  );

/**
 * A Jest environment whose built-ins are also declared as constants. In a test's context each use of a global such as
 * `Math` otherwise goes through Node's interceptor, which makes number-heavy code several times slower.
 */
module.exports = Environment =>
  class extends Environment {
    constructor(...parameters) {
      super(...parameters);
      runInContext(`const { ${NAMES} } = globalThis;`, this.getVmContext());
    }
  };
