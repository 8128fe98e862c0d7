import { decodeHTMLStrict } from "entities/decode";
import { Parser } from "htmlparser2";
import { otherFormat, OWN_NAMESPACE, refusal } from "./format.js";
import { heightIn, numberIn, timeIn } from "./values.js";

const MAX_DEPTH = 100;
const PIECE_LENGTH = 16_384;
const OTHER_ROOTS = new Map([
  ["kml", "KML"],
  ["TrainingCenterDatabase", "TCX"],
]);
const POINTS = new Set(["wpt", "rtept", "trkpt"]);
const TEXTS = new Set(["name", "desc", "cmt", "type"]);

// Some recorders mark a pause with latitude 100 or 200, and a lost fix with 0, 0.
const addPoint = (points, attributes) => {
  const [lon, lat] = [numberIn(attributes.lon), numberIn(attributes.lat)];
  const point = { lon, lat, altM: null, t: null };
  const isPlace = lon !== null && lat !== null && Math.abs(lon) <= 180 && Math.abs(lat) <= 90;
  if (isPlace && (lon !== 0 || lat !== 0)) points.push(point);
  return point;
};

const added = (list, item) => list[list.push(item) - 1];

/** What an element is within its parent: `{ kind, holder }`, with the `field` of the holder that its text fills. */
const enter = ({ kind, holder }, name, attributes, isOwn) => {
  if (kind === "extensions") {
    if (isOwn) return { kind: "own", holder: (holder.own ??= {}), field: name };
    // Garmin's planners keep the way between two route points here.
    if (name === "rpt") addPoint((holder.shape ??= []), attributes);
    return { kind, holder };
  }
  if (kind === "point" && (name === "ele" || name === "time")) return { kind: name, holder, field: name };
  if (POINTS.has(name) && kind !== "point") {
    const lines = kind === "part" && holder.segments;
    const points = lines ? (lines[lines.length - 1] ?? added(lines, [])) : kind === "segment" ? holder : holder.points;
    return { kind: "point", holder: addPoint(points, attributes) };
  }
  if (kind === "segment") return null;
  if (TEXTS.has(name)) return { kind: "text", holder, field: name };
  if (name === "extensions") return { kind: name, holder };
  if (kind === "part" && name === "trkseg") return { kind: "segment", holder: added(holder.segments, []) };
  if (kind !== "file") return null;
  // GPX 1.1 describes the file in its metadata, and 1.0 at its root.
  if (name === "metadata") return { kind, holder };
  if (name !== "trk" && name !== "rte") return null;
  return { kind: "part", holder: added(name === "trk" ? holder.tracks : holder.routes, { segments: [] }) };
};

const fill = ({ kind, holder, field }, text) => {
  if (kind === "ele") holder.altM = heightIn(text);
  else if (kind === "time") holder.t = timeIn(text);
  else if (text.includes("\ufffd"))
    throw refusal("not_utf8", "is not in the encoding that it declares; save it as UTF-8");
  else holder[field] ||= text.trim();
};

/**
 * Steps to a GPX text as `{ name, desc, isOwn, points, routes, tracks }`, in one pass that keeps no elements. A route or
 * track is `{ name, desc, cmt, type, own, segments }`, and a point `{ lon, lat, altM, t, name, own, shape }`; `own`
 * holds the texts of this app's extensions. Faulty markup is forgiven, but a file that is cut off is refused.
 */
export function* parseGpx(xml) {
  const file = { isOwn: false, points: [], routes: [], tracks: [] };
  const open = [];
  let [ownPrefix, filling, text, isVerbatim, isWhole] = [null, null, "", false, false];

  const enterRoot = (name, attributes) => {
    if (OTHER_ROOTS.has(name)) throw otherFormat(OTHER_ROOTS.get(name));
    if (name !== "gpx") throw refusal("not_gpx", "is not a GPX file");
    const declared = Object.keys(attributes).find(key => attributes[key] === OWN_NAMESPACE);
    ownPrefix = declared ? `${declared.slice("xmlns:".length)}:` : null;
    file.isOwn = ownPrefix !== null;
    isWhole = false;
    return { kind: "file", holder: file };
  };

  const handlers = {
    onopentag(tag, attributes) {
      if (open.length > MAX_DEPTH) throw refusal("not_gpx", `nests more than ${MAX_DEPTH} elements`);
      const name = tag.slice(tag.indexOf(":") + 1);
      const parent = open[open.length - 1];
      let element = null;
      if (open.length === 0) element = enterRoot(name, attributes);
      else if (filling) text += name === "br" || name === "p" ? "\n" : "";
      else if (parent) element = enter(parent, name, attributes, ownPrefix !== null && tag.startsWith(ownPrefix));
      if (element?.field) [filling, text] = [element, ""];
      open.push(element);
    },
    ontext(piece) {
      if (!filling) return;
      const lines = piece.includes("\r") ? piece.replace(/\r\n?/g, "\n") : piece;
      // HTML's names, such as &nbsp;, are not XML, but programs write them.
      text += isVerbatim || !lines.includes("&") ? lines : decodeHTMLStrict(lines);
    },
    oncdatastart: () => (isVerbatim = true),
    oncdataend: () => (isVerbatim = false),
    onclosetag(_, isImplied) {
      const element = open.pop();
      if (element?.field) {
        fill(element, text);
        filling = null;
      }
      if (open.length === 0) isWhole = !isImplied;
    },
  };
  const parser = new Parser(handlers, { xmlMode: true, decodeEntities: false });
  for (let from = 0, to; from < xml.length; from = to) {
    // A piece ends before a tag, so that no entity or line break is cut in two.
    to = xml.indexOf("<", from + PIECE_LENGTH);
    if (to < 0) to = xml.length;
    parser.write(xml.slice(from, to));
    yield;
  }
  parser.end();
  if (!isWhole) throw refusal("not_gpx", "is not a GPX file, or is cut off");
  return file;
}
