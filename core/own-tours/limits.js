export const MAX_TITLE_LENGTH = 80;
export const MAX_DESCRIPTION_LENGTH = 20_000;
export const MAX_DURATION_MIN = 60 * 24 * 365;
export const MAX_WAYPOINTS = 1000;
export const MAX_LANDMARKS = 1000;
/** Of a track or a planned line. At a point every 5 m, this is 500 km. */
export const MAX_POINTS = 100_000;
export const MAX_TOUR_LENGTH_M = 5_000_000;
export const MAX_TOUR_BYTES = 20_000_000;
export const MAX_TOURS_PER_MEMBER = 5000;

export const MAX_PHOTOS = 10;
export const MAX_PHOTO_BYTES = 15 * 1024 * 1024;
export const MAX_PHOTO_SIDE_PX = 2048;
