import { nameWords } from "#core/search/nameWords.js";
import { bboxAround } from "#core/geo/bbox.js";
import { distanceM } from "#core/geo/distance.js";
import { mayNameAPart, tellingWords, wholeName } from "#core/trails/ferrataNames.js";
import { spotOf } from "#core/trails/sections.js";
import { waySport } from "#core/trails/select.js";
import { givenName } from "./titles.js";

// Ways of one name belong together across a gap of this size. Trails share names like "Normalweg", so less for them.
const gapAllowedM = sport => (sport === "hike" ? 100 : 1000);

const gapBetweenM = (a, b) => {
  const nearest = axis => [Math.max(a[axis], b[axis]), Math.min(a[axis + 2], b[axis + 2])];
  const [[east, west], [north, south]] = [nearest(0), nearest(1)];
  return distanceM([east, north], [Math.min(east, west), Math.min(north, south)]);
};

const addTo = (map, key, item) => (map.has(key) ? map.get(key).push(item) : map.set(key, [item]));

const describe = way => {
  const sport = waySport(way.tags);
  const name = givenName(way.tags);
  const positions = way.coordinates.filter(Boolean);
  const words = (sport === "via_ferrata" ? tellingWords : nameWords)(name);
  return { way, sport, name, words, positions, bbox: bboxAround(positions), group: null };
};

const groupNamesakes = namesakes => {
  const groups = [];
  for (const seed of namesakes) {
    if (seed.group) continue;
    seed.group = [seed];
    groups.push(seed.group);
    for (const member of seed.group) {
      for (const other of namesakes) {
        if (other.group || gapBetweenM(member.bbox, other.bbox) > gapAllowedM(seed.sport)) continue;
        other.group = seed.group;
        seed.group.push(other);
      }
    }
  }
  return groups;
};

const isPartOf = ([whole], [part]) => {
  if (mayNameAPart(whole.name)) return false;
  const words = nameWords(part.name.replace(/[()]/g, " "));
  return mayNameAPart(part.name) || whole.words.every(word => words.includes(word));
};

// A ferrata takes in the ways that touch it and have no name, a part's name, or a name that holds its own.
const absorbParts = (groups, pieces) => {
  const touching = new Map();
  for (const piece of pieces) for (const position of piece.positions) addTo(touching, spotOf(position), piece);
  for (const group of groups) {
    for (const member of group) {
      for (const other of member.positions.flatMap(position => touching.get(spotOf(position)))) {
        if (other.group === group || (other.group && !isPartOf(group, other.group))) continue;
        for (const part of other.group?.splice(0) ?? [other]) {
          part.group = group;
          group.push(part);
        }
      }
    }
  }
};

const groupName = group => {
  const namesakes = group.filter(({ words }) => words.join("") === group[0].words.join(""));
  const longest = namesakes.reduce((best, piece) => (piece.positions.length > best.positions.length ? piece : best));
  // A grade or part in the name would be wrong for the whole.
  const isOneName = group.every(({ name }) => name === longest.name || name === "");
  return longest.sport === "via_ferrata" && !isOneName ? wholeName(longest.name) : longest.name;
};

/** Gathers ways into routes `{ id, sport, tags, ways }` by name and nearness. The id is that of the oldest way. */
export const groupNamedWays = ways => {
  const pieces = ways
    .toSorted((a, b) => a.id - b.id)
    .map(describe)
    .filter(piece => piece.positions.length > 1);
  const byName = new Map();
  for (const piece of pieces)
    if (piece.words.length > 0) addTo(byName, `${piece.sport} ${piece.words.join("")}`, piece);
  const groups = [...byName.values()].flatMap(groupNamesakes);

  const isFerrata = piece => piece.sport === "via_ferrata";
  absorbParts(
    groups.filter(group => isFerrata(group[0])),
    pieces.filter(isFerrata)
  );

  return groups
    .filter(group => group.length > 0)
    .map(group => {
      const first = key => group.find(({ way }) => way.tags[key])?.way.tags[key];
      const members = group.map(piece => piece.way).sort((a, b) => a.id - b.id);
      const about = ["description", "description:de", "wikidata", "wikipedia", "website", "url"].filter(first);
      // On one way of several, these tell of that way alone.
      const shared = ["duration", "climbing:pitches"].filter(key =>
        members.every(way => way.tags[key] && way.tags[key] === first(key))
      );
      return {
        id: `w${members[0].id}`,
        sport: group[0].sport,
        tags: { ...Object.fromEntries([...about, ...shared].map(key => [key, first(key)])), name: groupName(group) },
        ways: members,
      };
    });
};
