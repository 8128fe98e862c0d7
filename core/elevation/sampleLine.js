import { distanceM } from "../geo/distance.js";

export const PROFILE_STEP_M = 25;

// A step this close to the line's end would be a second sample of the same spot.
export const END_SLACK_M = 0.001;

/** Points `{ distanceM, lon, lat }` along a list of `[lon, lat]` positions: at its start, every step, and at its end. */
export const sampleLine = (line, stepM = PROFILE_STEP_M) => {
  if (line.length === 0) return [];
  const samples = [];
  let passedM = 0;

  for (let index = 1; index < line.length; index++) {
    const [from, to] = [line[index - 1], line[index]];
    const legM = distanceM(from, to);
    for (let nextM = samples.length * stepM; nextM < passedM + legM; nextM = samples.length * stepM) {
      const share = (nextM - passedM) / legM;
      const lon = from[0] + (to[0] - from[0]) * share;
      samples.push({ distanceM: nextM, lon, lat: from[1] + (to[1] - from[1]) * share });
    }
    passedM += legM;
  }

  if (samples.length > 1 && passedM - samples[samples.length - 1].distanceM < END_SLACK_M) samples.pop();
  const [lon, lat] = line[line.length - 1];
  samples.push({ distanceM: passedM, lon, lat });
  return samples;
};
