const COUNTED_CHANGE_M = 3;
const MAX_UNKNOWN_SHARE = 0.05;
const REACH = 2;
// A receiver finds its height a little after its position. An end of up to so many samples is taken to slope like the
// stretch beside it, if it is a small part of its line.
const MAX_BLIND_END = 10;
const MAX_BLIND_END_SHARE = 0.2;

/** The 5-point moving average. Its window narrows towards the ends, which so keep their heights. */
const smoothedAt = (heights, index) => {
  const reach = Math.min(REACH, index, heights.length - 1 - index);
  let sum = 0;
  for (let at = index - reach; at <= index + reach; at++) sum += heights[at];
  return sum / (2 * reach + 1);
};

const addChange = (state, changeM) => {
  if (Math.abs(changeM) <= COUNTED_CHANGE_M) return false;
  if (changeM > 0) state.ascentM += changeM;
  else state.descentM -= changeM;
  return true;
};

const countHeight = (state, height) => {
  if (addChange(state, height - state.countedM)) state.countedM = height;
};

/** `first` and `last` are a line's first and last known heights; the `blind` counts are of the unknown ones beyond. */
const NEW_LINE = { first: [], last: [], lineCount: 0, blindStart: 0, blindEnd: 0, countedM: 0 };
const NEW_METER = { ...NEW_LINE, ascentM: 0, descentM: 0, maxAltM: -Infinity, count: 0, unknownCount: 0 };

const endLine = state => {
  const { first, last, lineCount, blindStart, blindEnd } = state;
  for (let index = Math.max(0, last.length - REACH); index < last.length; index++) {
    countHeight(state, smoothedAt(last, index));
  }
  const guessEnd = (blind, changeM) => {
    if (blind > lineCount * MAX_BLIND_END_SHARE || Number.isNaN(changeM)) return;
    addChange(state, changeM);
    state.unknownCount -= blind;
  };
  guessEnd(blindStart, first[blindStart] - first[0]);
  guessEnd(blindEnd, last[last.length - 1] - last[last.length - 1 - blindEnd]);
  return Object.assign(state, NEW_LINE);
};

/**
 * `measureHeights` for heights that arrive one by one: `add(height)`, `breakLine()`, and `totals()` at any time.
 * `fork()` gives a meter that goes on from here by itself.
 */
export const createHeightMeter = (start = NEW_METER) => {
  const state = { ...start };
  return {
    add(height) {
      state.count++;
      state.lineCount++;
      if (!Number.isFinite(height)) {
        state.unknownCount++;
        state[state.first.length > 0 ? "blindEnd" : "blindStart"]++;
        return;
      }
      if (state.first.length === 0) state.countedM = height;
      if (state.first.length <= MAX_BLIND_END) state.first = [...state.first, height];
      const last = state.last.slice(-MAX_BLIND_END);
      if (last.push(height) > REACH) countHeight(state, smoothedAt(last, last.length - 1 - REACH));
      state.last = last;
      state.blindEnd = 0;
      state.maxAltM = Math.max(state.maxAltM, height);
    },
    breakLine: () => void endLine(state),
    fork: () => createHeightMeter(state),
    totals() {
      const { ascentM, descentM, maxAltM, count, unknownCount } = endLine({ ...state });
      if (count === 0 || unknownCount > count * MAX_UNKNOWN_SHARE) {
        return { ascentM: null, descentM: null, maxAltM: null };
      }
      return { ascentM: Math.round(ascentM), descentM: Math.round(descentM), maxAltM: Math.round(maxAltM) };
    },
  };
};

/**
 * Ascent, descent and highest point in whole metres, from one list of heights, 25 m apart, per unbroken line.
 * A change counts once it is more than 3 m from the last counted height, and nothing counts between lines.
 * All three are null when more than 5 % of the heights are.
 */
export const measureHeights = heightsByLine => {
  const meter = createHeightMeter();
  for (const heights of heightsByLine) {
    for (const height of heights) meter.add(height);
    meter.breakLine();
  }
  return meter.totals();
};

/** Walking time in hours, at 4 km, 300 m up and 500 m down an hour. */
export const walkingHours = (lengthM, ascentM, descentM) => {
  const levelH = lengthM / 4000;
  const upH = ascentM / 300;
  return Math.max(levelH, upH) + Math.min(levelH, upH) / 2 + descentM / 500;
};

/** Walking time in whole minutes; null without the heights. */
export const estimateDurationMin = ({ lengthM, ascentM, descentM }) => {
  if (ascentM === null || descentM === null) return null;
  const hours = walkingHours(lengthM, ascentM, descentM);
  return hours > 0 ? Math.max(1, Math.round(hours * 60)) : 0;
};

/** A stage tour's figures: the sums of its stages', and unknown where one of theirs is. */
export const sumStages = stages => {
  const fold = (field, combine) =>
    stages.some(stage => stage[field] === null) ? null : stages.map(stage => stage[field]).reduce(combine);
  const sum = field => fold(field, (a, b) => a + b);
  return {
    lengthM: sum("lengthM"),
    ascentM: sum("ascentM"),
    descentM: sum("descentM"),
    durationMin: sum("durationMin"),
    maxAltM: fold("maxAltM", (a, b) => Math.max(a, b)),
  };
};
