import { sampleLine } from "../elevation/sampleLine.js";
import { clamp } from "../geo/clamp.js";
import { distanceM } from "../geo/distance.js";
import { estimateDurationMin, measureHeights } from "./measure.js";

export const MAX_PROFILE_SAMPLES = 1000;

/**
 * Figures and profile of a tour's unbroken lines, from a height every 25 m. Gaps add no length and no ascent.
 * `heightsAt(samples, line)` gives a height or null for each `{ distanceM, lon, lat }` sample of one line.
 */
export const measureLines = (lines, heightsAt) => {
  const profile = [];
  let passedM = 0;
  const heightsByLine = lines.map((line, segment) => {
    const samples = sampleLine(line);
    const heights = heightsAt(samples, line);
    samples.forEach(({ distanceM: alongM, lon, lat }, index) =>
      profile.push({ distanceM: passedM + alongM, lon, lat, altM: heights[index], segment })
    );
    passedM += samples[samples.length - 1]?.distanceM ?? 0;
    return heights;
  });
  const figures = { lengthM: Math.round(passedM), ...measureHeights(heightsByLine) };
  return { ...figures, durationMin: estimateDurationMin(figures), profile };
};

/** About `MAX_PROFILE_SAMPLES` samples that keep each stretch's top and bottom, each line's ends and each void. */
export const thinProfile = profile => {
  if (profile.length <= MAX_PROFILE_SAMPLES) return profile;
  const stretchSize = Math.ceil((2 * profile.length) / MAX_PROFILE_SAMPLES);
  const kept = new Set();
  for (let from = 0; from < profile.length; from += stretchSize) {
    const stretch = profile.slice(from, from + stretchSize);
    kept.add(stretch.reduce((low, sample) => ((sample.altM ?? -Infinity) < (low.altM ?? -Infinity) ? sample : low)));
    kept.add(stretch.reduce((top, sample) => ((sample.altM ?? -Infinity) > (top.altM ?? -Infinity) ? sample : top)));
  }
  return profile.filter(
    (sample, index) =>
      kept.has(sample) ||
      sample.segment !== profile[index - 1]?.segment ||
      sample.segment !== profile[index + 1]?.segment
  );
};

/** Returns `alongM => altM` off a list of `{ distanceM, altM }`, for distances that never fall. Null beside a void. */
export const heightReader = profile => {
  let index = 0;
  return alongM => {
    while (index < profile.length - 2 && profile[index + 1].distanceM < alongM) index++;
    const [from, to] = [profile[index], profile[index + 1] ?? profile[index]];
    if (!from) return null;
    const share = clamp((alongM - from.distanceM) / (to.distanceM - from.distanceM || 1));
    if (from.altM === null || to.altM === null) return share === 0 ? from.altM : share === 1 ? to.altM : null;
    return from.altM + (to.altM - from.altM) * share;
  };
};

/** The `heightsAt` of `measureLines` for a line of `[lon, lat, altM]` points. Beside a null height, it gives null. */
export const heightsFromPoints = (samples, line) => {
  let passedM = 0;
  const heightAt = heightReader(
    line.map((point, index) => ({
      distanceM: (passedM += distanceM(line[index - 1] ?? point, point)),
      altM: point[2] ?? null,
    }))
  );
  return samples.map(sample => heightAt(sample.distanceM));
};
