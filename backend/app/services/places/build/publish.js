import { TAG_DEGREES, cellTag } from "../geography.js";
import { wholeNameTag } from "../words.js";

// A longer alias starts few other names, so it is found without a tag of its own.
const SHORT_ALIAS = 6;

/**
 * Makes a draft a searchable place and returns its id. Publish the most important first.
 * `foreignNames` score as its names do, but like aliases are not found by a letter or two.
 */
export function publish(index, draft) {
  const ownNames = [...new Set(draft.names)];
  const names = [...new Set([...ownNames, ...(draft.foreignNames ?? [])])];
  const aliases = [...new Set(draft.aliases)].filter((alias) => alias && !names.includes(alias));
  const wholeNames = [...names, ...aliases.filter((alias) => alias.length <= SHORT_ALIAS)];
  const tags = new Set(wholeNames.map(wholeNameTag));
  for (const degrees of TAG_DEGREES) tags.add(cellTag(draft, degrees));
  const { draftId, kind, name, lat, lng, importance, areaId, postcodes } = draft;
  const { category, street, worldId, reachKm, standsFor, translations } = draft;
  // Field by field, which is several times faster than a spread of such varied objects.
  const place = {
    draftId,
    kind,
    name,
    lat,
    lng,
    importance,
    areaId,
    postcodes,
    category,
    street,
    worldId,
    reachKm,
    standsFor,
    translations,
    routable: draft.routable ? 1 : 0,
    names: names.join("|"),
    aliases: aliases.join("|"),
  };
  return index.addPlace(place, {
    name: ownNames.join("|"),
    alias: [...names.slice(ownNames.length), ...aliases].join("|"),
    area: draft.areaWords,
    tag: [...tags].join(" "),
  });
}
