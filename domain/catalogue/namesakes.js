// One name can be two cars, of which the tables have one: America's Ranger burns petrol and everyone
// else's diesel, and India's Grand Vitara is not the 4x4 of 2012.
import { marketOfRegion } from "./markets.js";

const outsideAmerica = ({ region }) => marketOfRegion(region) === "europe";
const only =
  (regions) =>
  ({ region }) =>
    regions.split(" ").includes(region);

const inWesternEurope = only("AT BE CH DE DK ES FI FR GB IE IT NL NO PT SE");

/** A typed year decides. Without one, it is the new car where `isUsual` says so. */
const since =
  (first, isUsual = () => false) =>
  (wanted) =>
    wanted.year ? wanted.year >= first : isUsual(wanted);

/** The catalogue's name, when the other car is meant, and that one's drive and class. */
const NAMESAKES = [
  ["Chevrolet Cobalt", outsideAmerica, "petrol", "family"],
  ["Chevrolet Colorado", only("AR AU BR CL CO NZ TH"), "diesel", "pickup"],
  ["Chevrolet Trailblazer", only("AR AU BR TH"), "diesel", "none"],
  [
    "Ford Explorer",
    (wanted) => inWesternEurope(wanted) && since(2024, () => true)(wanted),
    "electric",
    "suv",
  ],
  ["Ford Ranger", outsideAmerica, "diesel", "pickup"],
  ["Ford Transit", outsideAmerica, "diesel", "none"],
  ["Ford Transit Connect", outsideAmerica, "diesel", "smallVan"],
  ["Jeep Commander", since(2021, only("AR BR IN")), "petrol", "suv"],
  ["Kia Carens", since(2022, only("IN")), "petrol", "carrier"],
  ["Kia Carnival", only("AU IN KR NZ"), "diesel", "van"],
  ["Kia Sedona", only("GB IE"), "diesel", "van"],
  ["Nissan Frontier", only("AR BR CL CO PE"), "diesel", "pickup"],
  ["Suzuki Grand Vitara", since(2022, only("IN NP ZA")), "petrol", "smallSuv"],
  ["Toyota Urban Cruiser", since(2020, only("IN ZA")), "petrol", "smallSuv"],
].map(([fullName, isMeant, drive, vehicleClass]) => ({ fullName, isMeant, drive, vehicleClass }));

/** The namesakes that these words mean in this region. A Maruti is Indian wherever it is typed. */
export const namesakesMeant = (words, { region, year }) =>
  NAMESAKES.filter(({ isMeant }) =>
    isMeant({ region: words.includes("maruti") ? "IN" : region, year }),
  );

/**
 * The matches less the cars that are not meant. Where one of those was the best match, only its
 * European relatives are left: a Transit Custom answers "transit", and no Range Rover "ranger".
 */
export function withoutNamesakes(matches, words, wanted) {
  const names = namesakesMeant(words, wanted).map(({ fullName }) => fullName);
  const hidden = matches.filter(({ car }) => names.includes(car.family));
  const others = matches.filter(({ car }) => !names.includes(car.family));
  const best = hidden.find(({ fit }) => others.every((other) => other.fit < fit));
  if (!best) return others;
  return others.filter(({ car }) => car.family.startsWith(best.car.family) && car.fame.europe > 0);
}
