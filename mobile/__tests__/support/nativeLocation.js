const IS_IOS = process.env.EXPO_OS === "ios";
const GEOID_M = 48;

// As each native source reports a height above sea level, or the lack of one.
const heightOf = (altM, isBackground) => {
  if (altM === null) return { altitude: 0, altitudeAccuracy: IS_IOS ? -1 : 0 };
  return { altitude: IS_IOS && !isBackground ? altM : altM + GEOID_M, altitudeAccuracy: 5 };
};

/** A fix as expo-location hands it to a watch, or to the background task. */
export const locationOf = (
  { lat, lon, altM = null, accuracyM = 10, heading = -1, speed = 0, time = Date.now() },
  isBackground
) => ({
  coords: { latitude: lat, longitude: lon, accuracy: accuracyM, heading, speed, ...heightOf(altM, isBackground) },
  timestamp: time,
});
