import { decodeBuffer } from "encoding-sniffer";
import { htmlToText } from "../htmlToText.js";
import { MAX_DESCRIPTION_LENGTH } from "../own-tours/limits.js";
import { MAX_TOURS_PER_FILE, refusal } from "./format.js";
import { groupParts } from "./groupParts.js";
import { namesWinter } from "../tours/sports.js";
import { shorten, sportOfType } from "./labels.js";
import { landmarksOf } from "./landmarksOf.js";
import { lineOfOwnPlan, lineOfRoutes, lineOfTracks } from "./lineOfParts.js";
import { givenName, oneLine } from "./names.js";
import { parseGpx } from "./parseGpx.js";
import { numberIn } from "./values.js";

// Tour portals export their descriptions as HTML.
const HTML_MARKUP = /<\/?(p|br|div|span|ul|li|a|b|i|em|strong|h\d|table|img)(\s[^<>]{0,500})?\/?>/i;

const descriptionOf = (text, file) => {
  const cut = shorten(text ?? "", MAX_DESCRIPTION_LENGTH);
  return (!file.isOwn && HTML_MARKUP.test(cut) ? shorten(htmlToText(cut).trim(), MAX_DESCRIPTION_LENGTH) : cut) || null;
};

/** The parts' one name. Several names describe only their parts, so the file's own comes before the first of them. */
const nameOf = (parts, file, isOnlyTour) => {
  const names = parts.map(({ name }) => (file.isOwn && name ? oneLine(name) : givenName(name))).filter(Boolean);
  const isWhole = isOnlyTour && names.some(name => name !== names[0]);
  return (isWhole && givenName(file.name)) || names[0] || null;
};

const linesIn = file => {
  const tracks = groupParts(file.tracks);
  if (tracks.length === 0) return groupParts(file.routes).map(parts => [parts, lineOfRoutes]);
  const [route] = file.routes;
  const isOwnPlan = tracks.length === 1 && route?.segments[0]?.length > 1 && route.segments[0][0].own?.segmentMode;
  return tracks.map(parts => [parts, isOwnPlan ? ([track]) => lineOfOwnPlan(route, track) : lineOfTracks]);
};

/**
 * Steps to the tours in a GPX file, each as a member's content with a title of any length: its tracks, else its routes.
 * One without a name is called after the file's metadata, or else `fileTitle`, and then `isNamed` is false.
 * Throws a `refusal`.
 */
export function* readGpx(bytes, fileTitle) {
  const file = yield* parseGpx(decodeBuffer(bytes, { defaultEncoding: "utf-8" }));
  const lines = linesIn(file);
  if (lines.length === 0) throw refusal("not_gpx", "has no track or route with two different points");
  if (lines.length > MAX_TOURS_PER_FILE) throw refusal("gpx_too_many", `holds more than ${MAX_TOURS_PER_FILE} tours`);
  const landmarks = landmarksOf(
    file.points,
    lines.map(([parts]) => parts.flatMap(({ segments }) => segments.flat()))
  );
  const wholeName = givenName(file.name);
  yield;

  return lines.map(([parts, lineOf], index) => {
    const first = field => parts.map(part => part[field]).find(Boolean);
    const name = nameOf(parts, file, lines.length === 1);
    const { own = {} } = parts[0];
    return {
      title: name ?? `${wholeName ?? oneLine(fileTitle)}${lines.length > 1 ? ` (${index + 1})` : ""}`,
      isNamed: Boolean(name ?? wholeName),
      sport: sportOfType(first("type")),
      isOnSnow: own.isOnSnow === "true" || namesWinter(first("type")),
      description: descriptionOf(first("desc") ?? (file.desc || first("cmt")), file),
      durationMin: numberIn(own.durationMin),
      difficulty: numberIn(own.difficulty),
      grade: own.grade ?? null,
      landmarks: landmarks[index],
      ...lineOf(parts),
    };
  });
}
