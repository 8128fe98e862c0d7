import { useEffect, useState } from "react";
import { watchCompass } from "../platform/location";
import { reportAndUse } from "../storage/errors";

// Coarse enough that a shaking hand does not redraw the map many times a second.
const STEP_DEGREES = 5;

/** Where the phone points, in degrees from north; null without a compass. Needs the location permission. */
export const useCompass = isWanted => {
  const [heading, setHeading] = useState(null);
  useEffect(() => {
    if (!isWanted) return undefined;
    const watch = watchCompass(degrees => setHeading(Math.round(degrees / STEP_DEGREES) * STEP_DEGREES)).catch(
      reportAndUse(null)
    );
    return () => {
      watch.then(stop => stop?.());
      setHeading(null);
    };
  }, [isWanted]);
  return heading;
};
