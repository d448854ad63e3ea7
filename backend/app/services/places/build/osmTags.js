import { LANGUAGES } from "#domain";

// Importance is on the scale of towns: the power of ten of a population that is as well known.
const ROAD_IMPORTANCE = {
  motorway: 2.6,
  trunk: 2.7,
  primary: 2.7,
  secondary: 2.6,
  tertiary: 2.5,
  unclassified: 2.3,
  residential: 2.3,
  living_street: 2.3,
  road: 2.2,
  service: 2.1,
  track: 1.9,
};
const FOOTPATH_IMPORTANCE = { pedestrian: 2.4, footway: 1.7, path: 1.5, cycleway: 1.5, steps: 1.5 };
const FAME_BONUS = 0.6;

// The first key that an element has decides. `any` is for values that are not listed.
const POI_IMPORTANCE = {
  aeroway: { aerodrome: 3.8, terminal: 3, heliport: 2 },
  railway: { station: 3, halt: 2.4, tram_stop: 1.6 },
  amenity: { hospital: 2.9, university: 2.8, ferry_terminal: 2.9, bus_station: 2.5, any: 1.9 },
  tourism: { attraction: 2.6, museum: 2.5, theme_park: 2.9, zoo: 2.9, information: 1.2, any: 2 },
  historic: { castle: 2.7, any: 2 },
  leisure: { stadium: 2.7, any: 1.9 },
  shop: { mall: 2.6, any: 1.8 },
  natural: { beach: 2.4, bay: 2.1, peak: 1.7, water: 1.7, cave_entrance: 1.7 },
  mountain_pass: { yes: 2.3 },
  place: { island: 3, square: 2.3, locality: 1.8, islet: 1.6, farm: 1.5, isolated_dwelling: 1.5 },
  highway: { services: 2.4, rest_area: 1.9, bus_stop: 1.3 },
  office: { any: 1.7 },
  craft: { any: 1.6 },
  healthcare: { any: 1.8 },
  landuse: { winter_sports: 2.6, industrial: 1.7, retail: 1.9, cemetery: 1.7 },
  man_made: { lighthouse: 2, tower: 1.7, works: 1.7 },
  building: { any: 1.5 },
};

const POI_KINDS = Object.entries(POI_IMPORTANCE);

const TOWN_POPULATION = { city: 50_000, town: 6000, village: 1000 };
const DISTRICT_POPULATION = { suburb: 2000, quarter: 500, neighbourhood: 200, hamlet: 100 };

const NAME_KEY = /^(?:(?:alt|short|official|loc|int)_)?name(?::[a-z]{2,3})?$/;
const ACCESS_KEYS = ["motorcar", "motor_vehicle", "vehicle", "access"];
const CLOSED = new Set(["no", "agricultural", "forestry", "emergency", "psv", "discouraged"]);
const OPEN = new Set(["yes", "designated", "permissive", "destination", "private"]);
const MAX_NAME_LENGTH = 120;
const MUNICIPALITY_LEVEL = 8;
export const POSTCODE_LEVEL = 99;
const DEPARTURES = /d[eé]part|abflug|salidas|partenze/i;
const NOT_FOR_PASSENGERS =
  /cargo|freight|fracht|\bfret\b|carga|\bvip\b|general aviation|executive/i;

const lookUp = (table, key) => (Object.hasOwn(table, key) ? table[key] : undefined);
const roadClassOf = (tags) => tags.highway?.replace(/_link$/, "");
const fameOf = (tags) => (tags.wikidata || tags.wikipedia ? FAME_BONUS : 0);

/** The name to show, then every other name. "Ir-Rabat (Victoria)" is also each of its parts. */
function namesOf(tags) {
  const others = Object.keys(tags).filter((key) => NAME_KEY.test(key));
  const parts = others.flatMap((key) => tags[key].split(/;|[()]| [/-] /));
  const names = [tags.name, ...parts].map((name) => name?.trim().slice(0, MAX_NAME_LENGTH));
  return [...new Set(names)].filter(Boolean);
}

/** Whether the routing engine lets a car use this way. */
function isDrivable(tags) {
  if (tags.area === "yes" || tags.service === "emergency_access") return false;
  const access = ACCESS_KEYS.map((key) => tags[key]).find(Boolean);
  if (lookUp(ROAD_IMPORTANCE, roadClassOf(tags))) {
    return !CLOSED.has(access);
  }
  return (
    Boolean(lookUp(FOOTPATH_IMPORTANCE, tags.highway)) && access !== tags.access && OPEN.has(access)
  );
}

/** Whether a trip can start or stop on this way. */
export const takesWaypoints = (tags) => isDrivable(tags) && (tags.tunnel ?? "no") === "no";

/** How unlikely a road is to be where passengers are dropped. The apron has service roads too. */
export function kerbCostOf(tags) {
  if (ACCESS_KEYS.some((key) => tags[key] === "private") || /^motorway/.test(tags.highway))
    return 20;
  return tags.highway === "service" || tags.highway === "track" ? 3 : 1;
}

const postcodeOf = (tags) => tags["addr:postcode"] ?? tags.postal_code;

function townFrom(tags) {
  const usual = lookUp(TOWN_POPULATION, tags.place);
  const population = usual ?? lookUp(DISTRICT_POPULATION, tags.place);
  if (!population || !tags.name) return undefined;
  return {
    type: "town",
    names: namesOf(tags),
    namesByLanguage: Object.fromEntries(
      Object.keys(LANGUAGES)
        .map((language) => [language, tags[`name:${language}`]])
        .filter(([, name]) => name),
    ),
    population: Number(tags.population) > 0 ? Number(tags.population) : population,
    isDistrict: !usual,
    postcode: postcodeOf(tags),
  };
}

function roadFrom(tags) {
  const importance =
    lookUp(ROAD_IMPORTANCE, roadClassOf(tags)) ?? lookUp(FOOTPATH_IMPORTANCE, tags.highway);
  const names = importance && [...namesOf(tags), ...(tags.ref?.split(";") ?? [])];
  if (!names?.length || (!tags.name && !isDrivable(tags))) return undefined;
  return {
    type: "road",
    names,
    importance: importance + fameOf(tags) / 2,
    postcode: postcodeOf(tags),
  };
}

function poiFrom(tags) {
  if (!tags.name) return undefined;
  for (const [key, values] of POI_KINDS) {
    const importance = tags[key] && (lookUp(values, tags[key]) ?? values.any);
    if (!importance) continue;
    return {
      type: "poi",
      names: [...namesOf(tags), tags.iata, tags.brand].filter(Boolean),
      importance: importance + fameOf(tags),
      category: tags[key] === "yes" ? key : tags[key],
      street: tags["addr:street"],
      city: tags["addr:city"],
      postcode: postcodeOf(tags),
    };
  }
}

function addressFrom(tags) {
  const street = tags["addr:street"] ?? tags["addr:place"];
  const number = tags["addr:housenumber"];
  if (!street || !number) return undefined;
  return {
    type: "address",
    names: [street],
    number,
    city: tags["addr:city"],
    postcode: postcodeOf(tags),
  };
}

/** Somewhere that a car heads for when it goes to the large area around it. */
function entranceFrom(tags) {
  if (tags.aeroway === "terminal" || tags.building === "terminal") {
    // Aprons and sheds are tagged as terminals too, and can be larger than the real one.
    const signs = [tags.name, tags.building && tags.building !== "no", DEPARTURES.test(tags.name)];
    const isMinor = NOT_FOR_PASSENGERS.test(`${tags.name} ${tags.terminal}`);
    return {
      type: "entrance",
      kind: "terminal",
      merit: isMinor ? -1 : signs.filter(Boolean).length,
    };
  }
  if (tags.entrance === "main") return { type: "entrance", kind: "door" };
  const isOpen = !["private", "no", "permit"].includes(tags.access);
  return tags.amenity === "parking" && isOpen && { type: "entrance", kind: "parking" };
}

/** What search keeps of an OpenStreetMap element of `type` "node", "way" or "relation". */
export function featuresOf(type, tags) {
  const named = townFrom(tags) ?? (type === "way" && roadFrom(tags));
  return [named || poiFrom(tags), addressFrom(tags), entranceFrom(tags)].filter(Boolean);
}

/** What a relation is the border of: a country, region or municipality, or a postcode. */
export function boundaryOf(tags) {
  if (tags.boundary === "postal_code" && tags.postal_code) {
    return { level: POSTCODE_LEVEL, names: [], postcode: tags.postal_code };
  }
  const level = Number(tags.admin_level);
  if (tags.boundary !== "administrative" || !(level <= MUNICIPALITY_LEVEL)) return undefined;
  const names = [tags.name, tags["name:en"], tags.alt_name].filter(Boolean);
  return { level, names, postcode: tags.postal_code };
}
