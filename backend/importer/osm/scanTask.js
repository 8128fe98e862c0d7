import { bboxContains } from "#core/geo/bbox.js";
import { UNITS_PER_DEGREE } from "../../region/format.js";
import { widened } from "../coverage.js";
import { describeArea } from "../features/featureWriter.js";
import { classifyNode, isDrawnRoute } from "../map-rules/classify.js";
import { memo } from "../memo.js";
import { toPages } from "../scratch/idTable.js";
import { writeSpillAll } from "../scratch/spill.js";
import { isTourRelation } from "#core/trails/select.js";
import { trailMarkOf } from "../trails/trailTags.js";
import { handOver } from "../workers.js";
import { PbfBlock } from "./pbfBlock.js";
import { blamingFile, readBlockBytes } from "./pbfFile.js";
import { describePlace } from "./places.js";
import { NODE, WAY, packRelation } from "./tables.js";
import { UNUSED_KEYS } from "./tags.js";

// Beyond this, a way counts as cut, as at the edge of an extract.
const REACH_DEGREES = 1;
const AREA_TYPES = new Set(["multipolygon", "boundary"]);

const widen = (extent, { lons, lats }) => {
  for (let index = 0; index < lons.length; index++) {
    if (lons[index] < extent[0]) extent[0] = lons[index];
    if (lats[index] < extent[1]) extent[1] = lats[index];
    if (lons[index] > extent[2]) extent[2] = lons[index];
    if (lats[index] > extent[3]) extent[3] = lats[index];
  }
};

// Positions are the import's largest use of memory, and an extract may reach far beyond the box.
const nodesNear = ({ ids, lons, lats }, bbox) => {
  const reach = widened(bbox, REACH_DEGREES).map(degrees => degrees * UNITS_PER_DEGREE);
  const near = [];
  for (let index = 0; index < ids.length; index++) if (bboxContains(reach, lons[index], lats[index])) near.push(index);
  if (near.length === ids.length) return { ids, lons, lats };
  const pick = values => Float64Array.from(near, index => values[index]);
  return { ids: pick(ids), lons: pick(lons), lats: pick(lats) };
};

const describeNode = tags => {
  const drawn = classifyNode(tags);
  const uses = {
    drawn,
    place: describePlace(tags, drawn),
    trailMark: trailMarkOf(tags),
  };
  return uses.drawn.length > 0 || uses.place || uses.trailMark ? uses : null;
};

const notableNodes = ({ ids, lons, lats, tagged }, bbox) => {
  const usesOf = memo(describeNode);
  return tagged
    .filter(({ tags }) => usesOf(tags))
    .map(({ index, tags }) => ({
      id: ids[index],
      lon: lons[index] / UNITS_PER_DEGREE,
      lat: lats[index] / UNITS_PER_DEGREE,
      uses: usesOf(tags),
    }))
    .filter(({ lon, lat }) => !bbox || bboxContains(bbox, lon, lat));
};

const refsOf = (members, wanted) => members.filter(({ type }) => type === wanted).map(({ ref }) => ref);

// The main thread gets only what it needs to hand out work; the relations themselves wait in the spill.
const spillRelations = (spill, relations) => {
  const used = relations
    .map(relation => {
      const { tags } = relation;
      const isArea = AREA_TYPES.has(tags.type) && describeArea(tags).isArea;
      return { relation, isArea, isRoute: isDrawnRoute(tags), isTour: isTourRelation(tags) };
    })
    .filter(({ isArea, isRoute, isTour }) => isArea || isRoute || isTour);
  const pieces = used.flatMap(({ relation, isArea, isTour }) => [
    isArea || isTour ? packRelation(relation) : Buffer.alloc(0),
    Buffer.from(JSON.stringify(relation.tags)),
  ]);
  const slices = writeSpillAll(spill, pieces);
  return used.map(({ relation: { id, members }, isArea, isRoute, isTour }, index) => ({
    id,
    isArea,
    isRoute,
    isTour,
    slice: slices[2 * index],
    tagsSlice: slices[2 * index + 1],
    wayIds: refsOf(members, "way"),
    relationIds: refsOf(members, "relation"),
  }));
};

/** First pass over some blocks of a file: node positions, way ids, relations, and notable nodes in `bbox`, if any. */
export default ({ file, slices, bbox, spill }) => {
  const blocks = [];
  const extent = [Infinity, Infinity, -Infinity, -Infinity];
  const found = { nodePages: [], wayPages: [], waySlices: [], nodes: [], relations: [] };
  for (const slice of slices) {
    const { runs, wayIds, relations } = blamingFile(file.path, () => {
      const block = new PbfBlock(readBlockBytes(file, slice), UNUSED_KEYS);
      return { runs: block.nodes(), wayIds: block.wayIds(), relations: block.relations() };
    });
    blocks.push({
      nodes: runs.reduce((sum, { ids }) => sum + ids.length, 0),
      ways: wayIds.length,
      relations: relations.length,
    });
    for (const run of runs) {
      widen(extent, run);
      const { ids, lons, lats } = bbox ? nodesNear(run, bbox) : run;
      found.nodePages.push(toPages(ids, [lons, lats], NODE.WIDTH));
      found.nodes.push(notableNodes(run, bbox));
    }
    if (wayIds.length > 0) found.waySlices.push([slice]);
    found.wayPages.push(toPages(wayIds, [], WAY.WIDTH));
    found.relations.push(spillRelations(spill, relations));
  }
  const lists = Object.entries(found).map(([name, perBlock]) => [name, perBlock.flat()]);
  const result = { ...Object.fromEntries(lists), blocks, extent: extent.map(units => units / UNITS_PER_DEGREE) };
  return handOver(
    result,
    [...result.nodePages, ...result.wayPages].map(({ rows }) => rows)
  );
};
