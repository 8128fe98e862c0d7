// A guidebook names every summit and hut, and of the lesser places only enough to keep count of the way.
import { isLandmark, prominenceOf } from "../places/kinds.js";

const SURVEYED_KINDS = ["peak", "pass", "hut"];
const AT_PLACE_M = 200;
// Between two rows: the least metres, and the share of the tour, which keeps the card of a long one short.
const SPACING = { surveyed: [100, 1 / 200], landmark: [300, 1 / 60], other: [600, 1 / 16] };
const HIGHEST_BY_M = 50;

const isSurveyed = ({ kind }) => SURVEYED_KINDS.includes(kind);
const tierOf = place => (isSurveyed(place) ? "surveyed" : isLandmark(place) ? "landmark" : "other");
const weightOf = ({ place }) => (isSurveyed(place) ? 10 : 0) + (place.name ? prominenceOf(place) : -1);

const rowOf = ({ place, atM, offM }) => ({
  kind: place.kind,
  name: place.name,
  atM,
  offM: isSurveyed(place) ? Math.round(offM) : 0,
  altM: isSurveyed(place) ? place.altM : null,
});

// A walk that starts in a village is not from the hill that it reaches five minutes later.
const isAtEnd = ({ place, fromM, toM, atM }, endM) =>
  isSurveyed(place) ? Math.abs(atM - endM) <= AT_PLACE_M : fromM - AT_PLACE_M <= endM && endM <= toM + AT_PLACE_M;

const withoutRepeats = rows =>
  rows.filter(({ name }, index) => {
    const isEnd = index === 0 || index === rows.length - 1;
    const repeatsEnd = index === rows.length - 2 && name === rows.at(-1).name;
    return isEnd || name === null || (name !== rows[index - 1].name && !repeatsEnd);
  });

/**
 * A card's `places`, without their times, from the result of `findPasses`. `summit` is the profile's highest sample,
 * and `heightAt(atM)` its height anywhere.
 */
export const choosePlaces = (passes, { lengthM, summit, heightAt }) => {
  const waters = passes.filter(({ place }) => place.kind === "water").sort((a, b) => a.atM - b.atM);
  const ranked = passes
    .filter(({ place }) => place.kind !== "water")
    .sort((a, b) => weightOf(b) - weightOf(a) || a.offM - b.offM);
  const ends = [0, lengthM].map(endM => ranked.find(pass => pass.place.name && isAtEnd(pass, endM)));
  const rows = [0, lengthM].map((atM, index) => ({
    ...(ends[index] ? rowOf(ends[index]) : { kind: ["start", "end"][index], name: null, offM: 0, altM: null }),
    atM,
  }));

  const hasRoom = (atM, tier, mayShare = () => false) => {
    const spacingM = Math.max(SPACING[tier][0], SPACING[tier][1] * lengthM);
    return rows.every(row => Math.abs(row.atM - atM) >= spacingM || mayShare(row));
  };
  for (const pass of ranked.filter(other => !ends.includes(other) && other.place.kind !== "busStop")) {
    const { kind } = pass.place;
    const mayShare = row => ["hut", "peak"].includes(kind) && row.kind !== kind;
    if (hasRoom(pass.atM, tierOf(pass.place), mayShare)) rows.push(rowOf(pass));
  }
  const isUnnamedTop = summit && rows.every(({ atM }) => heightAt(atM) < summit.altM - HIGHEST_BY_M);
  if (isUnnamedTop) rows.push({ kind: "highest", name: null, atM: summit.distanceM, offM: 0, altM: null });

  const byDistance = (a, b) => a.atM - b.atM || (a === last) - (b === last);
  const last = rows[1];
  const chosen = withoutRepeats(rows.sort(byDistance)).map(row => ({ ...row, hasWater: false }));
  for (const pass of waters) {
    const awayOf = ({ atM }) => Math.abs(atM - pass.atM);
    const nearest = chosen.reduce((best, row) => (awayOf(row) < awayOf(best) ? row : best));
    const spacingM = Math.max(SPACING.other[0], SPACING.other[1] * lengthM);
    if (awayOf(nearest) <= AT_PLACE_M) nearest.hasWater = true;
    else if (chosen.every(row => !row.hasWater || awayOf(row) >= spacingM)) {
      chosen.splice(chosen.indexOf(nearest) + (pass.atM > nearest.atM), 0, { ...rowOf(pass), hasWater: true });
    }
  }
  return chosen.map(row => ({
    ...row,
    atM: Math.round(row.atM),
    altM: row.altM === null ? heightAt(row.atM) : Math.round(row.altM),
  }));
};
