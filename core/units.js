export const FOOT_M = 0.3048;
export const MILE_M = 1609.344;
