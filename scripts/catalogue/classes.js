import { HYBRID_SUFFIX, VEHICLE_CLASSES } from "../../domain/catalogue/classNames.js";
import { HYBRID, PLUG_IN_HYBRID } from "../../domain/catalogue/words.js";
import { groupsOf } from "../../domain/groupBy.js";
import { median } from "./entries.js";

const FIRST_YEAR = 2020;
const FEWEST_CARS = 2;

// The EPA's size classes, and ADEME's bodies and ranges. The VCA gives neither. The EPA measures
// room inside, so its smallest classes are mostly sports cars, and are left out.
const BODIES = {
  city: /^BERLINE, ECONOMIQUE/,
  small: /^(BERLINE|MINISPACE), INFERIEURE/,
  family: /^(BERLINE|BREAK), MOYENNE|^(Compact Cars|Small Station)/,
  large: /^(BERLINE|BREAK), SUPERIEURE|^(Midsize|Large)/,
  smallSuv: /^TS TERRAINS.*, INFERIEURE|^Small Sport Utility Vehicle 2WD/,
  suv: /^TS TERRAINS.*, MOYENNE|^Small Sport Utility Vehicle 4WD/,
  largeSuv: /^TS TERRAINS.*, (SUPERIEURE|LUXE)|^Standard Sport Utility/,
  carrier: /^MONOSPACE COMPACT|^Minivan/,
  smallVan: /^COMBISPACE/,
  van: /^MINIBUS|^Vans/,
  pickup: /Pickup/,
};

// The tables hold one row for each version, however few are sold, and these makes have many.
const RARE_MAKES =
  /^(Aston Martin|Bentley|Ferrari|Karma|Lamborghini|Maserati|Porsche|Rolls-Royce)$/;

const nameOf = ({ make, model }) => `${make} ${model}`;
const driveOf = ({ model, energyType }) =>
  energyType === "petrol" && model.endsWith(HYBRID) ? "hybrid" : energyType;

/** Each car's middle reading, so that a car with many versions counts once. */
const carsOf = (readings) => groupsOf(readings, nameOf).map(median);

/** How many litres of LPG replace one of petrol, in the cars that the tables give both for. */
function lpgPerPetrol(readings) {
  const ratios = groupsOf(readings, (row) => `${nameOf(row)} ${row.source}`).flatMap((rows) => {
    const [lpg, petrol] = ["lpg", "petrol"].map((fuel) =>
      median(rows.filter(({ energyType }) => energyType === fuel)),
    );
    return lpg && petrol ? [{ consumption: lpg.consumption / petrol.consumption }] : [];
  });
  return median(ratios)?.consumption;
}

function toEntry({ vehicleClass, drive, source, cycle }, readings, consumption) {
  const years = readings.flatMap((row) => row.years);
  return {
    ref: `class-${vehicleClass}-${drive}-${cycle}`.toLowerCase(),
    make: "",
    model: VEHICLE_CLASSES[vehicleClass] + (drive === "hybrid" ? HYBRID_SUFFIX : ""),
    years: `${Math.min(...years)}–${Math.max(...years)}`,
    energyType: drive === "hybrid" ? "petrol" : drive,
    consumption: Number(consumption.toFixed(3)),
    source,
    cycle,
    vehicleClass,
    drive,
  };
}

/**
 * An entry for each class, drive and test cycle, with its middle car's figure. The tables have few
 * LPG cars, so an LPG class is the petrol one, scaled as those cars are.
 */
export function toClassEntries(readings) {
  const recent = readings.filter(
    ({ years, make, model }) =>
      years[0] >= FIRST_YEAR && !RARE_MAKES.test(make) && !model.endsWith(PLUG_IN_HYBRID),
  );
  const lpgRatio = lpgPerPetrol(recent);
  return Object.entries(BODIES).flatMap(([vehicleClass, body]) => {
    const members = recent.filter((row) => body.test(row.body) && row.energyType !== "lpg");
    return groupsOf(members, (row) => `${driveOf(row)} ${row.cycle}`).flatMap((rows) => {
      const cars = carsOf(rows);
      if (cars.length < FEWEST_CARS) return [];
      const { consumption, ...middle } = median(cars);
      const group = { ...middle, vehicleClass, drive: driveOf(middle) };
      const entry = toEntry(group, rows, consumption);
      if (group.drive !== "petrol" || !lpgRatio) return [entry];
      return [entry, toEntry({ ...group, drive: "lpg" }, rows, consumption * lpgRatio)];
    });
  });
}
