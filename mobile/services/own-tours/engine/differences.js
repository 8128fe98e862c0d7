import { contentOf } from "@alpine-tours/core/own-tours/describeTour.js";

const ASPECTS = {
  title: ({ title }) => title,
  line: ({ geometry, track }) => geometry?.coordinates ?? track.points.map(({ lon, lat }) => [lon, lat]),
  sport: ({ sport, isOnSnow }) => [sport, isOnSnow],
  description: ({ description }) => description,
  duration: ({ durationMin }) => durationMin,
  visibility: ({ visibility }) => visibility,
  photos: ({ photos }) => photos.map(({ id }) => id).sort(),
};

/** The names of what a member would see differ between two versions of their tour. */
export const differencesBetween = (...versions) => {
  const [mine, theirs] = versions.map(tour => ({ ...contentOf(tour), photos: tour.photos }));
  return Object.keys(ASPECTS).filter(
    name => JSON.stringify(ASPECTS[name](mine)) !== JSON.stringify(ASPECTS[name](theirs))
  );
};
