import { createTerrainReader } from "#core/terrain/terrainReader.js";
import { createFeatureReader } from "../../region/featureReader.js";
import { TRAIL_LAYER, cellCorner } from "../../region/format.js";
import { openRegionFile } from "../../region/regionFile.js";
import { prepareTrailCell } from "../../region/trails/prepareCell.js";
import { readSpill, writeSpill } from "../scratch/spill.js";
import { readPieces } from "./pieceFormat.js";

/** Prepares some cells of trails, and spills those that hold anything. */
export default ({ file, spill, cells }) => {
  const region = openRegionFile(file);
  try {
    const map = { features: createFeatureReader([region]), altitudeAt: createTerrainReader([region]).altitudeAt };
    return cells.flatMap(({ key, slice, marks }) => {
      const corner = cellCorner(TRAIL_LAYER, key);
      const place = { x: corner.x >> TRAIL_LAYER.cellShift, y: corner.y >> TRAIL_LAYER.cellShift };
      const bytes = prepareTrailCell(place, slice ? readPieces(readSpill(spill, slice)) : [], new Map(marks), map);
      return bytes ? { key, slice: writeSpill(spill, bytes) } : [];
    });
  } finally {
    region.db.close();
  }
};
