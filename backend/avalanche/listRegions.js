import { summarise } from "#core/avalanche/danger.js";
import { serviceOf } from "#core/avalanche/services.js";
import { pickBulletin, validityAt } from "#core/avalanche/validity.js";
import { SAMPLE_REGION } from "./sampleBulletin.js";

const countryOf = id => (id === SAMPLE_REGION.regionId ? SAMPLE_REGION.country : serviceOf(id)?.country);

/** One item per region of the three countries, or of one `country`, and the `bulletins` that the items refer to. */
export const listRegions = (allBulletins, { now, country }) => {
  const byRegion = new Map();
  for (const { regions, ...bulletin } of allBulletins) {
    for (const { id, name } of regions) {
      if (!countryOf(id) || (country && countryOf(id) !== country)) continue;
      if (!byRegion.has(id)) byRegion.set(id, { name: null, candidates: [] });
      byRegion.get(id).name ??= name;
      byRegion.get(id).candidates.push(bulletin);
    }
  }

  const indices = new Map();
  const indexOf = bulletin => (indices.has(bulletin) ? indices : indices.set(bulletin, indices.size)).get(bulletin);

  const items = [...byRegion.keys()].sort().map(regionId => {
    const { name, candidates } = byRegion.get(regionId);
    const picked = pickBulletin(candidates, now);
    // With these, a phone that stays offline moves on to tomorrow's bulletin by itself.
    const later = candidates.filter(
      other => other.validUntil > picked.validUntil && validityAt(other, now) !== "expired"
    );
    return {
      regionId,
      regionName: name ?? regionId,
      country: countryOf(regionId),
      isSample: regionId === SAMPLE_REGION.regionId,
      ...summarise(picked),
      bulletins: [picked, ...later].map(indexOf),
    };
  });
  return { items, bulletins: [...indices.keys()] };
};
