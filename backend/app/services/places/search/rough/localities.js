import { haversineKm } from "#domain";

import { leastBy, sortedBy } from "../../../../core/ordering.js";

const MOST_TOWNS = 5;
const MOST_WORDS = 8;
const DISTRICT_KM = 30;
const LONGEST_CODE = 3;

// On the scale of score.js.
const IN_TYPED_DISTRICT = 2;
const CITY = 4.7;
const TRAILING = 2.5;

/** The ways to read the sections as a town and its region: fullest first, then without their end. */
function townTexts(sections) {
  const [only] = sections;
  const runs =
    sections.length === 1
      ? only.map((_, at) => ({ words: only.slice(at), before: at > 0 ? [only.slice(0, at)] : [] }))
      : sections.map((_, at) => ({
          words: sections.slice(at).flat(),
          before: sections.slice(0, at),
        }));
  const alone = sections
    .slice(0, -1)
    .map((words, at) => ({ words, before: sections.slice(0, at), dropsEnd: true }));
  // The "ON" of "North York, ON" is no town in Belgium.
  const isCode = ({ words, before }) => before.length > 0 && words.join("").length <= LONGEST_CODE;
  return [...runs, ...alone.reverse()].filter(
    (text) => text.words.length <= MOST_WORDS && !isCode(text),
  );
}

/** The part of a town, or the village by it, that one of the sections names. */
function districtOf(town, sections, number, names) {
  const named = sections.flatMap((words) => [
    () => names.postal(words),
    () => names.towns(words, [town]).filter(({ standsFor }) => !standsFor),
  ]);
  // "Dublin 2", "Paris 08"
  const numbered = (digits) => names.postal([town.matchedName.replaceAll(" ", ""), digits]);
  if (number) named.push(() => [...new Set([number, number.padStart(2, "0")])].flatMap(numbered));
  for (const lookUp of named) {
    const nearest = leastBy(lookUp(), (place) => haversineKm(place, town));
    if (nearest && haversineKm(nearest, town) < DISTRICT_KM) return nearest;
  }
}

function localitiesOf(named, { before, dropsEnd }, { isOpen, number }, names) {
  const towns = named.filter(({ standsFor }) => !standsFor).slice(0, MOST_TOWNS);
  const regions = before.length > 0 ? named.filter(({ standsFor }) => standsFor) : [];
  const found = towns.map((town) => {
    const district = town.locality ?? districtOf(town, isOpen ? [] : before, number, names);
    // "Tinyville, Ontario" is not in Ontario, California, but "SoHo, New York" is in that city.
    const isItsCity = ({ countryCode }) =>
      countryCode === town.countryCode && town.importance > CITY;
    const isDoubtful =
      (regions.length > 0 && !regions.some(isItsCity) && !district) ||
      (dropsEnd && towns.length > 1) ||
      (isOpen && town.likelihood < CITY && !town.namesArea);
    return {
      town,
      district,
      score: town.score + (district && !town.locality ? IN_TYPED_DISTRICT : 0),
      isDoubtful: isDoubtful || town.isLoose,
      leavesText: before.length > (district && !town.locality ? 1 : 0),
    };
  });
  const ranked = sortedBy(found, ({ score }) => -score);
  return ranked.filter(({ score }) => score > ranked[0].score - TRAILING);
}

/**
 * Where the sections of a split address say that it is, the likeliest first, each as
 * `{ town, district, score, isDoubtful, leavesText }`. `leavesText` means that some section names
 * something else. `names` is the search's `TownNames`. Towns around the `hints` are looked for too.
 */
export function localitiesIn(address, names, hints = []) {
  let fallback;
  for (const text of townTexts(address.sections)) {
    const towns = names.towns(text.words, hints);
    const named = towns.length > 0 || address.isOpen ? towns : names.hamlets(text.words);
    const found = localitiesOf(named, text, address, names);
    if (found.length === 0) continue;
    const [best] = found;
    // "Kreuzberg, Berlin" reads as a place and its region, but is better read as a district and its town.
    const mayBeDistrict = best.town.reachKm === 0 && best.town.namesArea && !fallback;
    const outdoesFallback = !fallback || fallback[0].isDoubtful || best.district;
    if (!best.isDoubtful && !mayBeDistrict && outdoesFallback) return found;
    fallback ??= found;
  }
  const last = address.sections.at(-1);
  if (fallback || !last || !address.hasStreet || address.isOpen || hints.length > 0)
    return fallback ?? [];
  return localitiesOf(
    names.townsLike(last),
    { before: address.sections.slice(0, -1) },
    address,
    names,
  );
}
