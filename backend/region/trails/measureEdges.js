import { sampleLine } from "#core/elevation/sampleLine.js";
import { metresFrom } from "#core/geo/plane.js";
import { UNITS_PER_DEGREE } from "#core/trails/cellFormat.js";
import { isOffGround, storedShare } from "#core/trails/ground.js";
import { metresInZone } from "#core/trails/zones.js";

const inDegrees = ({ lon, lat }) => ({ lon: lon / UNITS_PER_DEGREE, lat: lat / UNITS_PER_DEGREE });

const heightOf = (point, altitudeAt) =>
  point.altM ?? altitudeAt(point.lon / UNITS_PER_DEGREE, point.lat / UNITS_PER_DEGREE) ?? NaN;

// A bridge or tunnel slopes evenly between the ends of its way, which may lie in other cells.
const heightInSpan = (node, wayEnds, altitudeAt) => {
  const { lon, lat } = inDegrees(node);
  const [behindM, aheadM] = wayEnds.map(inDegrees).map(metresFrom(lon, lat));
  const [firstM, lastM] = wayEnds.map(end => heightOf(end, altitudeAt));
  return behindM > 0 ? firstM + ((lastM - firstM) * behindM) / (behindM + aheadM) : firstM;
};

const samplesOf = ({ piece: { lons, lats }, first, last }) => {
  const positions = [];
  for (let vertex = first; vertex <= last; vertex++) {
    positions.push([lons[vertex] / UNITS_PER_DEGREE, lats[vertex] / UNITS_PER_DEGREE]);
  }
  return sampleLine(positions);
};

/** What an edge climbs only to descend again; NaN without its heights. */
const humpOn = ({ from, to }, samples, altitudeAt) => {
  let [ascentM, descentM, lastM] = [0, 0, from.altM];
  for (let index = 1; index < Math.max(2, samples.length); index++) {
    const altM = index < samples.length - 1 ? (altitudeAt(samples[index].lon, samples[index].lat) ?? NaN) : to.altM;
    ascentM += Math.max(0, altM - lastM);
    descentM += Math.max(0, lastM - altM);
    lastM = altM;
  }
  return Math.min(ascentM, descentM);
};

/** Gives each node its `altM`, and returns each edge's `{ lengthM, humpM, ground }`. */
export const measureEdges = ({ nodes, edges }, { bounds, glacier, wildlife }, altitudeAt) => {
  for (const { piece, from, to } of edges) {
    if (isOffGround(piece.ground))
      for (const node of [from, to]) node.altM ??= heightInSpan(node, piece.wayEnds, altitudeAt);
  }
  for (const node of nodes) node.altM = heightOf(node, altitudeAt);

  return edges.map(edge => {
    const { ground } = edge.piece;
    const along = samplesOf(edge);
    const lengthM = along.at(-1).distanceM;
    const samples = isOffGround(ground) ? [] : along;
    const humpM = humpOn(edge, samples, altitudeAt);
    const lacksHeights = Number.isNaN(humpM);
    const glacierShare = storedShare(metresInZone(glacier, bounds, samples) / lengthM || 0);
    const isInWildlifeZone = metresInZone(wildlife, bounds, samples) > 0;
    const isAsTagged =
      lacksHeights === ground.lacksHeights &&
      glacierShare === ground.glacierShare &&
      isInWildlifeZone === ground.isInWildlifeZone;
    return {
      lengthM,
      humpM: humpM || 0,
      ground: isAsTagged ? ground : { ...ground, lacksHeights, glacierShare, isInWildlifeZone },
    };
  });
};
