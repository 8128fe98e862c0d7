import { MAX_CLOSURE_TEXTS } from "#core/routing/schemas.js";
import { totalLengthM } from "#core/trails/sections.js";

/** The `glacierM`, `seasonalM` and `closedWhen` of a route's sections. */
export const hazardsOn = sections => {
  const seasonal = sections.filter(({ closures }) => closures.length > 0);
  return {
    glacierM: Math.ceil(sections.reduce((sum, { glacierM }) => sum + glacierM, 0)),
    seasonalM: Math.ceil(totalLengthM(seasonal)),
    closedWhen: [...new Set(seasonal.flatMap(({ closures }) => closures.flat()))].slice(0, MAX_CLOSURE_TEXTS),
  };
};
