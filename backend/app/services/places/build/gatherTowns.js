import { boxAround, haversineKm } from "#domain";

import { sortedBy } from "../../../core/ordering.js";
import { readTowns } from "../../towns/readTowns.js";
import { isInBox, nearestTo, reachKmOf, remoteness, townOf } from "../geography.js";
import { OTHER_LANGUAGES } from "../languages.js";
import { spellingsOf } from "../words.js";
import { Grid } from "./Grid.js";
import { POSTCODE_LEVEL } from "./osmTags.js";
import { TownDrafter } from "./worldTowns.js";

const SAME_TOWN_KM = 4;
const SAME_NODE_KM = 1.5;
const NEAREST_TOWNS = 12;
const MARGIN_DEGREES = 1;
const NEAR_KM = [10, 40];
const ARTICLE = /^(?:[a-z]{1,3}) (?=.{3})/;

const withoutArticle = (folded) => folded.replace(ARTICLE, "");

/** A town whose English name is not its own keeps its own in the languages that have none. */
const inEveryLanguage = (name, englishName) =>
  englishName && Object.fromEntries(OTHER_LANGUAGES.map((language) => [language, name]));

/** The towns that share the smallest boundary with a point; all of them when none does. */
export function onSameSide(boundaries, towns) {
  for (const { id, level } of boundaries) {
    if (level === POSTCODE_LEVEL) continue;
    const within = towns.filter((town) => town.reachKm > 0 && town.boundaryIds.includes(id));
    if (within.length > 0) return within;
  }
  return towns;
}

/** The world's towns in and around a box, or the nearest one where there are none. */
function worldTownsAround(box) {
  const centre = { lat: (box.south + box.north) / 2, lng: (box.west + box.east) / 2 };
  const towns = [];
  for (const town of readTowns()) if (isInBox(town, box, MARGIN_DEGREES)) towns.push(town);
  const isProper = ({ role }) => role !== "district";
  if (!towns.some(isProper)) towns.push(nearestTo(centre, [...readTowns()].filter(isProper)));
  const drafter = new TownDrafter();
  return towns.map((town) => drafter.draftOf(town));
}

/** The town already gathered that `names` at `point` is another record of. Main names count most. */
function twinOf(grid, point, names) {
  const bare = new Set(names.map(withoutArticle));
  const around = sortedBy(grid.within(boxAround(point, SAME_TOWN_KM)), (town) =>
    haversineKm(point, town),
  );
  const sharing = (list) =>
    around.find((town) => town[list].some((name) => bare.has(withoutArticle(name))));
  return sharing("names") ?? sharing("aliases");
}

/**
 * Collects a region's `towns`: GeoNames' that a road reaches, merged with OpenStreetMap's. A town
 * with no reach is a district, which only helps to tell places apart. `worldTownNear` gives the
 * nearest of GeoNames' towns, however far and if possible not across a border.
 */
export function gatherTowns({ towns: mapped, boundaries, box }, isRoutable) {
  const boundaryIdsAt = (point) => boundaries.containing(point).map(({ id }) => id);
  const world = worldTownsAround(box);
  for (const town of world) town.boundaryIds = boundaryIdsAt(town);
  const proper = world.filter(({ reachKm }) => reachKm > 0);
  const worldGrid = new Grid(0.25, proper);
  function worldTownNear(point) {
    const lists = NEAR_KM.map((km) => worldGrid.within(boxAround(point, km)));
    const around = lists.find((list) => list.length > 0) ?? [nearestTo(point, proper)];
    const nearest = sortedBy(around, (town) => remoteness(point, town)).slice(0, NEAREST_TOWNS);
    return townOf(point, onSameSide(boundaries.containing(point), nearest));
  }

  const towns = world.filter(isRoutable).map((town) => ({ ...town }));
  const grid = new Grid(0.1, towns);
  for (const { names, namesByLanguage, population, isDistrict, lat, lng, postcode } of mapped) {
    const { en: englishName, ...translations } = namesByLanguage;
    const spellings = names.flatMap(spellingsOf);
    const point = { lat, lng };
    const twin = twinOf(grid, point, spellings);
    // A town may be mapped as both a point and an area.
    const isRepeat = twin?.onMap && twin.names.includes(spellings[0]);
    if (isRepeat && haversineKm(point, twin) < SAME_NODE_KM) continue;
    const known = twin?.onMap ? undefined : twin;
    const { area } = known ?? worldTownNear(point);
    const mainNames = [names[0], englishName].filter(Boolean).flatMap(spellingsOf);
    const town = Object.assign(known ?? {}, {
      ...point,
      area,
      postcode,
      onMap: true,
      boundaryIds: boundaryIdsAt(point),
      name: englishName ?? known?.name ?? names[0],
      translations: {
        ...inEveryLanguage(names[0], englishName),
        ...known?.translations,
        ...translations,
      },
      names: [...mainNames, ...(known?.names ?? [])],
      aliases: [...spellings, ...(known?.aliases ?? [])],
      importance: known?.importance ?? Math.log10(population),
      reachKm: isDistrict ? 0 : known?.reachKm || reachKmOf(population),
    });
    if (known) continue;
    towns.push(town);
    grid.add(town);
  }
  return { towns, worldTownNear };
}
