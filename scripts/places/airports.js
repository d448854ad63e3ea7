import { plainWords } from "../../backend/app/services/places/words.js";
import { translationsOf } from "./names.js";

const SERVED_KM = 90;
const LEAST_SERVED = 20_000;
const MOST_TOWN_WORDS = 3;

const LEFT_OUT = { otherNames: undefined, ownNames: undefined, reachKm: undefined };

const capitalised = (name) => name && name[0].toUpperCase() + name.slice(1);

/** Every run of a few words in a name, of which some are towns: Cologne Bonn Airport. */
function runsOf(name) {
  const words = plainWords(name).split(" ");
  return words.flatMap((_, start) =>
    Array.from({ length: MOST_TOWN_WORDS }, (_, more) =>
      words.slice(start, start + more + 1).join(" "),
    ),
  );
}

function townsServed(gazetteer, row, point) {
  const named = (names) => names.flatMap((name) => gazetteer.named(name, point, SERVED_KM) ?? []);
  const stated = named(row.municipality.split(/[/(),]/).filter(plainWords));
  // Three letters may be a town's code, or a word such as "del".
  const inName = named(runsOf(row.name).filter((run) => run.length > 3));
  const towns = [...stated, ...inName].filter(({ population }) => population >= LEAST_SERVED);
  towns.push(...stated);
  return towns.length > 0 ? towns : [gazetteer.around(point, row.iso_country)].filter(Boolean);
}

/** OurAirports' airports that have a code or scheduled flights, as `readAirports` gives them. */
export function airportsOf(gazetteer, rows, nameRows) {
  const namesByCode = new Map(nameRows.map((row) => [row.iata_code, row]));
  return rows.flatMap((row) => {
    const isScheduled = row.scheduled_service === "yes";
    const [lat, lng] = [row.latitude_deg, row.longitude_deg].map((degrees) =>
      Number(Number(degrees).toFixed(4)),
    );
    const towns = townsServed(gazetteer, row, { lat, lng });
    if ((!isScheduled && !row.iata_code) || towns.length === 0) return [];
    const names = (row.iata_code && namesByCode.get(row.iata_code)) || {};
    const keywords = [names.name_en ?? "", ...row.keywords.split(",")].map((word) => word.trim());
    return {
      code: row.iata_code,
      name: row.name,
      translations: translationsOf(row.name, (language) => capitalised(names[`name_${language}`])),
      // The rest are codes, such as LON for each of London's.
      keywords: keywords.filter((word) => word !== word.toUpperCase() && word !== row.name),
      lat,
      lng,
      size: isScheduled ? row.type.replace("_airport", "") : "unscheduled",
      towns: [...new Set(towns)].map((town) => ({ ...town, ...LEFT_OUT })),
    };
  });
}
