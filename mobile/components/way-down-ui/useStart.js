import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { useState } from "react";
import { useBestPosition } from "../../hooks/useBestPosition";

// In an hour a walker can be on the other side of the mountain.
const USABLE_AGE_MS = 30 * 60_000;
// The ways are found anew after this distance, and not at each jitter of the receiver.
const MOVED_M = 40;

/** As `useBestPosition`, without a `fix` that is too old to start from. Ways are found `from` a position near it. */
export const useStart = () => {
  const position = useBestPosition();
  const fix = position.fix && position.now - position.fix.time < USABLE_AGE_MS ? position.fix : null;
  const [from, setFrom] = useState(null);
  if (fix && (!from || distanceM([from.lon, from.lat], [fix.lon, fix.lat]) > MOVED_M)) {
    setFrom({ lon: fix.lon, lat: fix.lat });
  }
  return { ...position, fix, from: fix && from };
};
