import { bboxContains, bboxOverlap } from "@alpine-tours/core/geo/bbox.js";
import { clamp } from "@alpine-tours/core/geo/clamp.js";
import { distanceM } from "@alpine-tours/core/geo/distance.js";

const EASTERN_ALPS = [9.5, 46.2, 16, 48];

const extentOf = ({ bbox: [west, south, east, north] }) => (east - west) * (north - south);

const distanceTo = ({ bbox: [west, south, east, north] }, [lon, lat]) =>
  distanceM([lon, lat], [clamp(lon, west, east), clamp(lat, south, north)]);

/** The ground that a map opens on when it has nowhere else to be: the largest region, else the Eastern Alps. */
export const homeBbox = regions => [...regions].sort((a, b) => extentOf(b) - extentOf(a))[0]?.bbox ?? EASTERN_ALPS;

/** The regions of which a box shows some part. */
export const regionsTouching = (regions, bbox) => regions.filter(region => bboxOverlap(region.bbox, bbox));

/** Whether there is map at a position. */
export const isOnMap = (regions, position) => regions.some(({ bbox }) => bboxContains(bbox, ...position));

/** The region closest to a position, or undefined without any. */
export const nearestRegion = (regions, position) =>
  [...regions].sort((a, b) => distanceTo(a, position) - distanceTo(b, position))[0];
