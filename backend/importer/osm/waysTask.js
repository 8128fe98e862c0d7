import { objectId } from "../../region/format.js";
import { FeatureWriter, describeArea } from "../features/featureWriter.js";
import { lineOf } from "../features/geometry.js";
import { wayArea } from "../features/rings.js";
import { classifyLine } from "../map-rules/classify.js";
import { addEvidence } from "../mapped-ground/evidence.js";
import { memo } from "../memo.js";
import { IdTable } from "../scratch/idTable.js";
import { readSpill, writeSpillAll } from "../scratch/spill.js";
import { isTourWay } from "#core/trails/select.js";
import { linePiece } from "./linePlaces.js";
import { fileTrail } from "../trails/fileTrail.js";
import { isWaymarkedRoute, trailTraitsOf } from "../trails/trailTags.js";
import { PbfBlock } from "./pbfBlock.js";
import { fileError, readBlockBytes } from "./pbfFile.js";
import { describeLinePlace } from "./places.js";
import { LINK, WAY, WAY_FLAG, WAY_PADDING, fromSpillWord, locateNodes, packWay, toSpillWord } from "./tables.js";
import { UNUSED_KEYS, asTags } from "./tags.js";

const NONE = [];
const NO_AREA = { asArea: NONE, place: null, isGlacier: false, isArea: false };

const usesAsLine = (tags, routes) => {
  const asLine = classifyLine(tags, routes);
  const isNamed = asLine.some(({ props }) => props.name);
  return {
    asLine,
    place: isNamed ? describeLinePlace(tags, asLine) : null,
    trailTraits: trailTraitsOf(tags, routes.some(isWaymarkedRoute)),
  };
};

const routeList = routes => ({ routes, longer: new Map(), lineUsesOf: memo(tags => usesAsLine(tags, routes)) });

// Ways on the same routes get the same list, so that what follows from it and their tags is worked out once.
const routeReader = (spill, links) => {
  const tagsAt = new Map();
  const noRoutes = routeList(NONE);
  return first => {
    let list = noRoutes;
    for (let link = first; link !== 0; link = links[link + LINK.NEXT]) {
      const word = links[link + LINK.SPILL_AT];
      if (!tagsAt.has(word))
        tagsAt.set(word, asTags(JSON.parse(readSpill(spill, [fromSpillWord(word), links[link + LINK.LENGTH]]))));
      if (!list.longer.has(word)) list.longer.set(word, routeList([...list.routes, tagsAt.get(word)]));
      list = list.longer.get(word);
    }
    return list;
  };
};

function* readWays(file, slice) {
  try {
    yield* new PbfBlock(readBlockBytes(file, slice), UNUSED_KEYS).ways();
  } catch (error) {
    throw fileError(file.path, error);
  }
}

const usesOfTags = tags => ({ isTour: isTourWay(tags), asRing: null });
const tagsAsJson = tags => Buffer.from(JSON.stringify(tags));

// A class, since V8 compiles a method once per thread, but a task's own loop and closures again and again.
class WayPass {
  tourWayIds = [];
  linePieces = [];
  #kept = [];
  #usesOf = memo(usesOfTags);
  #jsonOf = memo(tagsAsJson);

  constructor({ file, tables, job }) {
    this.rank = file.rank;
    this.nodes = new IdTable(tables.nodes);
    this.ways = new IdTable(tables.ways);
    this.routesOf = routeReader(job.spill, tables.routeLinks);
    this.writer = new FeatureWriter(job);
  }

  add(way) {
    const { ways, writer } = this;
    if (!ways.seek(way.id) || ways.rank !== this.rank) return;
    const { tags, nodeIds } = way;
    const uses = this.#usesOf(tags);
    const { asLine, place, trailTraits } = this.routesOf(ways.rows[ways.at + WAY.ROUTES]).lineUsesOf(tags);
    const isLine = asLine.length > 0 || trailTraits !== null;
    const isRing = nodeIds.length > 3 && nodeIds[0] === nodeIds[nodeIds.length - 1];
    const area = isRing ? (uses.asRing ??= describeArea(tags)) : NO_AREA;
    const flags = ways.rows[ways.at + WAY.FLAGS];
    const isKept = uses.isTour || (flags & WAY_FLAG.KEPT) !== 0;
    if (!isLine && !area.isArea && !isKept) return;

    const positions = locateNodes(this.nodes, nodeIds);
    if (isKept) this.#kept.push({ id: way.id, bytes: packWay(nodeIds, positions, this.#jsonOf(tags)) });
    if (uses.isTour) this.tourWayIds.push(way.id);
    const id = objectId("way", way.id);
    const line = isLine ? lineOf(positions) : null;
    if (line && asLine.length > 0) writer.addLine(id, asLine, line);
    if (line && place) this.linePieces.push(linePiece(id, place, line));
    if (line && trailTraits !== null) fileTrail(writer, way, trailTraits, positions, line);
    const outline = area.isArea ? wayArea(positions) : null;
    if (outline) writer.addArea(id, area, outline);
    // Some extracts complete their boundary relations too.
    const standsAlone = !(flags & WAY_FLAG.IN_AREA) && tags.boundary === undefined;
    if (standsAlone && (line || outline)) addEvidence(writer.job.evidence, line ?? outline);
  }

  spillKept(spill) {
    const { ways } = this;
    const slices = writeSpillAll(spill, [...this.#kept.map(({ bytes }) => bytes), WAY_PADDING]);
    this.#kept.forEach(({ id }, index) => {
      ways.seek(id);
      ways.rows[ways.at + WAY.FLAGS] |= WAY_FLAG.KEPT;
      ways.rows[ways.at + WAY.SPILL_AT] = toSpillWord(slices[index][0]);
    });
  }
}

/** Second pass, over one block of ways: draws them, files the trails, and keeps the ways that relations need. */
export default task => {
  const pass = new WayPass(task);
  for (const way of readWays(task.file, task.slice)) pass.add(way);
  pass.spillKept(task.job.spill);
  return { ...pass.writer.finish(), tourWayIds: pass.tourWayIds, linePieces: pass.linePieces };
};
