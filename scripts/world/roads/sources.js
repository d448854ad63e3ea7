import { readFileSync } from "node:fs";

import { KM_PER_DEGREE, haversineKm, kmPerDegreeEast } from "#domain";

import { between } from "../../../backend/app/services/estimate/Lines.js";
import { KIND } from "../../../backend/app/services/estimate/roadKinds.js";
import { isInBox } from "../../../backend/app/services/places/geography.js";
import { readTowns } from "../../../backend/app/services/towns/readTowns.js";
import { linesOf, readLayer } from "../naturalEarth.js";
import {
  CLOSED_BORDERS,
  FERRIES_DRAWN_AS_ROADS,
  MISNAMED_ROADS,
  MISSING_BRIDGES,
  MISSING_FERRIES,
} from "./corrections.js";

const AMERICAN_PREFIXES = {
  USAInterstate: "I-",
  USAFederal: "US ",
  MEXInterstate: "MEX ",
  MEXFederal: "MEX ",
};
// The source also holds slips and notes, such as "n", "Pe" and "E40????".
const ROAD_NUMBER = /^([A-Z][A-Za-z]?)?\d+([A-Za-z]|bis|dir)?$/;
const KNOWN_BY_LETTERS = ["QEW", "DVP", "Fi-Pi-Li"];
const AMERICAN_BANNER = /^(ALT|BUS|BYP|TRK)/;
const UNKNOWN_HEIGHT = "-9999";
const BARRIER_REACH_KM = 2;

const pointsOf = (feature) =>
  linesOf(feature).map((line) => line.map(([lng, lat]) => ({ lat, lng })));

function kindOf({ featurecla, type, expressway }) {
  if (featurecla === "Ferry" || type.startsWith("Ferry")) return KIND.ferry;
  if (expressway) return KIND.motorway;
  return type === "Major Highway" ? KIND.major : KIND.minor;
}

/** The road's number as signs give it. Only Europe, North America and New Zealand have any. */
export function roadName({ name, label, local, level, sov_a3: country }) {
  const european = level === "E" && name && `E${name}`;
  const numbers = [local, label, european, name]
    .map((text) => String(text).replace(AMERICAN_BANNER, ""))
    .filter((text) => ROAD_NUMBER.test(text) || KNOWN_BY_LETTERS.includes(text));
  const lettered = numbers.find((number) => /^\D/.test(number));
  if (lettered) return lettered;
  return numbers.length > 0 ? (AMERICAN_PREFIXES[country + level] ?? "Route ") + numbers[0] : "";
}

function correctedName(name, points) {
  const middle = points[points.length >> 1];
  const correction = MISNAMED_ROADS.find(
    ([wrong, , box]) => wrong === name && isInBox(middle, box),
  );
  return correction?.[1] ?? name;
}

const toRoads = (feature) =>
  pointsOf(feature).map((points) => ({
    points,
    kind: kindOf(feature.properties),
    name: correctedName(roadName(feature.properties), points),
    toll: feature.properties.toll === 1,
  }));

const toCrossings = (ends, kind) =>
  Object.values(ends).map(([lat, lng, otherLat, otherLng]) => ({
    kind,
    points: [
      { lat, lng },
      { lat: otherLat, lng: otherLng },
    ],
  }));

/** A short line across the middle of a crossing, which cuts the road that is drawn there. */
function barrierAcross({ points: [from, to] }) {
  const middle = between(from, to, 0.5);
  const scale = BARRIER_REACH_KM / haversineKm(from, to);
  const squeeze = kmPerDegreeEast(middle.lat) / KM_PER_DEGREE;
  return [scale, -scale].map((side) => ({
    lat: middle.lat + (to.lng - from.lng) * squeeze * side,
    lng: middle.lng - ((to.lat - from.lat) / squeeze) * side,
  }));
}

const isClosed = ({ properties: { ADM0_A3_L: left, ADM0_A3_R: right } }) =>
  CLOSED_BORDERS.includes([left, right].sort().join("-"));

function townsWithHeights(geoNamesFile) {
  const rows = readFileSync(geoNamesFile, "utf8").trimEnd().split("\n");
  const heights = new Map(
    rows
      .map((row) => row.split("\t"))
      .filter(({ 16: height }) => height !== UNKNOWN_HEIGHT)
      .map(({ 0: id, 16: height }) => [Number(id), Number(height)]),
  );
  return [...readTowns()]
    .filter(({ role }) => role !== "district")
    .map(({ id, lat, lng }) => ({ lat, lng, heightM: heights.get(id) }));
}

/** What the network is made from: Natural Earth's layers in `folder`, and GeoNames' towns. */
export async function readSources(folder, geoNamesFile) {
  const layer = (name) => readLayer(folder, `ne_10m_${name}`);
  const lines = (await layer("roads")).flatMap(toRoads);
  const misdrawn = toCrossings(FERRIES_DRAWN_AS_ROADS, KIND.ferry);
  return {
    roads: lines.filter(({ kind }) => kind !== KIND.ferry),
    crossings: [
      ...lines.filter(({ kind }) => kind === KIND.ferry),
      ...misdrawn,
      ...toCrossings(MISSING_FERRIES, KIND.ferry),
      ...toCrossings(MISSING_BRIDGES, KIND.major),
    ],
    shores: [...(await layer("land")), ...(await layer("lakes"))].flatMap(pointsOf),
    barriers: [
      ...(await layer("admin_0_boundary_lines_land")).filter(isClosed).flatMap(pointsOf),
      ...misdrawn.map(barrierAcross),
    ],
    towns: townsWithHeights(geoNamesFile),
  };
}
