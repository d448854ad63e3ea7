import { groupBy } from "#domain";

import { centreOf, flatKm, nearestTo } from "../geography.js";
import { houseKeyOf, keyOf, plainWords, spellingsOf } from "../words.js";
import { categoryWords } from "./categoryWords.js";
import { Postcodes, postcodeKeysOf } from "./Postcodes.js";

const ADDRESS_VOTE_KM = 0.25;
const SAME_STREET_KM = 1.5;
const SAME_POI_KM = 0.25;
const UNMAPPED_STREET_IMPORTANCE = 2.1;
const LONGEST_RANGE = 20;

/** The numbers under which a house is found: "12-16" under 12, 14 and 16, and "3;5" under both. */
function numberKeys(number) {
  const parts = number.split(/[;,+&-]/).map(houseKeyOf);
  const [first, last] = /^(\d+) ?- ?(\d+)$/.exec(number)?.slice(1).map(Number) ?? [];
  if (last - first <= LONGEST_RANGE) {
    for (let between = first + 2; between < last; between += 2) parts.push(String(between));
  }
  return parts.filter(Boolean);
}

/** Groups pieces by what the spellings of their names have in common. */
function namesakesAmong(pieces) {
  const spellings = groupBy(pieces, ({ names }) => names[0]);
  // Houses may say Aeulestrasse where the road says Äulestrasse.
  const groups = groupBy(spellings.keys(), (name) => keyOf(name).replace(/(?<=[aou])e/g, ""));
  groups.delete("");
  return [...groups.values()].map((names) => names.flatMap((name) => spellings.get(name)));
}

/** Gives each feature of a tile its town. Addresses go first, since a road follows its houses. */
function sortIntoTowns(features, finder, byTown) {
  for (const namesakes of namesakesAmong(features)) {
    const houses = namesakes.filter(({ type }) => type === "address");
    for (const piece of [...houses, ...namesakes.filter(({ type }) => type !== "address")]) {
      const house = piece.type === "road" && nearestTo(piece, houses);
      const isAlong = house && flatKm(piece, house) < ADDRESS_VOTE_KM;
      piece.townId = isAlong ? house.townId : finder.townIdAt(piece, piece.city);
      byTown.add(piece.townId, piece);
    }
  }
}

/** Splits pieces into the groups that hang together with gaps under `km`. */
function clusters(pieces, km) {
  const groups = [];
  let rest = pieces;
  while (rest.length > 0) {
    const group = [rest.pop()];
    for (const member of group) {
      const apart = [];
      for (const piece of rest) (flatKm(member, piece) < km ? group : apart).push(piece);
      rest = apart;
    }
    groups.push(group);
  }
  return groups;
}

const mostImportant = (pieces) =>
  pieces.reduce((best, piece) => (piece.importance > best.importance ? piece : best));

function draftOf({ finder, isRoutable }, kind, pieces, lead) {
  const { names, lat, lng, townId } = lead;
  const otherNames = new Set(pieces.flatMap((piece) => piece.names));
  otherNames.delete(names[0]);
  const { areaId, areaWords, postcode } = finder.areaAt(lead, townId);
  lead.postcode ??= postcode;
  return {
    kind,
    name: names[0],
    names: spellingsOf(names[0]),
    aliases: [...otherNames].flatMap(spellingsOf),
    lat,
    lng,
    routable: isRoutable(lead),
    postcodes: new Postcodes(pieces).usual,
    areaId,
    areaWords,
  };
}

function draftStreet(build, pieces) {
  const roads = pieces.filter(({ type }) => type === "road");
  const lead = roads.length > 0 ? mostImportant(roads) : { importance: UNMAPPED_STREET_IMPORTANCE };
  const main =
    roads.length > 0 ? roads.filter((road) => road.importance > lead.importance - 0.5) : pieces;
  const draft = draftOf(build, "street", pieces, nearestTo(centreOf(main), main));
  // A long street is better known than a short one.
  draft.importance = lead.importance + Math.log10(pieces.length) / 5;
  const draftId = build.addDraft(draft);
  // A house with a number of its own is kept over a range that includes it.
  const houses = pieces.filter(({ type }) => type === "address");
  for (const house of houses.sort((first, second) => first.number.length - second.number.length)) {
    const { number, lat, lng } = house;
    const routable = Number(build.isRoutable(house));
    const [postcode] = postcodeKeysOf(house.postcode);
    for (const key of numberKeys(number)) {
      build.index.addAddress({ draftId, key, number, lat, lng, routable, postcode });
    }
  }
}

function draftPoi(build, pieces) {
  const lead = mostImportant(pieces);
  const { importance, category, street } = lead;
  const draft = draftOf(build, "poi", pieces, lead);
  draft.aliases.push(...categoryWords(category).map((word) => `${word} ${draft.names[0]}`));
  build.addDraft(Object.assign(draft, { importance, category, street }));
}

function draftTown({ finder, isRoutable, addDraft }, town) {
  const area =
    town.reachKm > 0 ? finder.areaOfTown(town) : finder.areaAt(town, finder.townIdAt(town));
  addDraft({ ...town, ...area, kind: "town", routable: isRoutable(town) });
}

/** Joins one town's pieces into a place for each street or point of interest. */
function draftPlacesIn(build, pieces) {
  const town = build.finder.town(pieces[0].townId);
  for (const namesakes of namesakesAmong(pieces)) {
    const streetPieces = namesakes.filter(({ type }) => type !== "poi");
    // A bus stop is named after its street or town, and would only repeat it.
    const isRepeat = ({ category, names }) =>
      category === "bus_stop" &&
      (streetPieces.length > 0 || town.names.includes(plainWords(names[0])));
    const pois = namesakes.filter((piece) => piece.type === "poi" && !isRepeat(piece));
    for (const group of clusters(streetPieces, SAME_STREET_KM)) draftStreet(build, group);
    for (const group of clusters(pois, SAME_POI_KM)) draftPoi(build, group);
  }
  for (const postcode of new Postcodes([town, ...pieces]).all) {
    build.index.addPostcode({ ...postcode, town: town.name });
  }
}

/** Hands a region's towns, streets and points of interest to `build.addDraft`. */
export function draftPlaces(build, { towns, features }) {
  for (const town of towns) draftTown(build, town);
  const byTown = build.newBuckets("towns");
  for (const tile of features.drain()) sortIntoTowns(tile, build.finder, byTown);
  for (const pieces of byTown.drain()) draftPlacesIn(build, [...pieces]);
}
