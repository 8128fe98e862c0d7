import { asciiText } from "../asciiJson.js";
import { readColumns, UNITS_PER_DEGREE } from "./cellFormat.js";
import { deriveColumns } from "./deriveColumns.js";
import { unpackGround } from "./ground.js";

const NOTHING = {};

/** A cell of trails, with the columns of cellFormat.js and of deriveColumns.js as its fields. */
export class TrailCell {
  /** Where its nodes start among those of its network. */
  firstNode = 0;
  /** A phone has not downloaded this ground, so nothing is known of it. */
  isMissing = false;
  #texts = null;
  #costs = null;
  #extras = null;

  constructor(x, y, bytes) {
    this.x = x;
    this.y = y;
    Object.assign(this, readColumns(bytes));
    Object.assign(this, deriveColumns(this));
  }

  groundOf(edge) {
    return unpackGround(this.kinds[this.edgeKinds[edge]]);
  }

  /** An edge's `name` and `closedWhen`, where it has them. */
  noteOf(edge) {
    return this.edgeNotes[edge] === 0 ? NOTHING : this.#readTexts().notes[this.edgeNotes[edge]];
  }

  /** What stands at a node: a gate's `isClosed` or `closedWhen`, `hasFord`, `hasLadder`. */
  markAt(node) {
    return this.#readTexts().marks[node] ?? NOTHING;
  }

  /** The huts, stops and the like that this cell's trails lead to, as `{ kind, name, lon, lat, altM, entrances }`. */
  readGoals() {
    const rows = this.goals.length > 0 ? JSON.parse(asciiText(this.goals)) : [];
    return rows.map(([kind, name, lon, lat, altM, ...entrances]) => ({ kind, name, lon, lat, altM, entrances }));
  }

  /** The metres that an arc climbs; NaN without its heights. */
  ascentOf(arc) {
    const riseM = this.altsM[this.targets[arc]] - this.altsM[this.targets[arc ^ 1]];
    return this.groundOf(arc >> 1).lacksHeights ? NaN : Math.max(0, riseM) + this.humpsDm[arc >> 1] / 10;
  }

  /** By kind, the hours that `costs` adds for each metre. */
  extrasFor(costs) {
    if (this.#costs !== costs) {
      this.#costs = costs;
      this.#extras = this.kinds.map(packed => costs(unpackGround(packed)));
    }
    return this.#extras;
  }

  /** What it costs to walk a share of an arc. */
  costOf(arc, costs, share = 1) {
    const edge = arc >> 1;
    return share > 0
      ? share * (this.hours[arc] + this.lengthsM[edge] * this.extrasFor(costs)[this.edgeKinds[edge]])
      : 0;
  }

  /** An edge's `[lon, lat]` positions, along its way. */
  positionsOf(edge) {
    const { lons, lats, bends, targets } = this;
    let lon = lons[targets[2 * edge + 1]];
    let lat = lats[targets[2 * edge + 1]];
    const positions = [[lon / UNITS_PER_DEGREE, lat / UNITS_PER_DEGREE]];
    for (let at = 2 * this.firstBends[edge], end = 2 * this.firstBends[edge + 1]; at < end; at += 2) {
      positions.push([(lon += bends[at]) / UNITS_PER_DEGREE, (lat += bends[at + 1]) / UNITS_PER_DEGREE]);
    }
    positions.push([lons[targets[2 * edge]] / UNITS_PER_DEGREE, lats[targets[2 * edge]] / UNITS_PER_DEGREE]);
    return positions;
  }

  #readTexts() {
    return (this.#texts ??= JSON.parse(asciiText(this.texts)));
  }
}
