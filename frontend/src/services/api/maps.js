import { optionsFrom } from "@tripcost/domain";

import { placesLocale } from "../locale";
import { callBackend } from "./http";

// The detailed map does not join the places, or there is none. Main roads still may.
const BEYOND_THE_MAP = ["off_map", "no_route", "too_far", "no_map", "routing_unavailable"];

const dataOf = async (call) => (await call).data;

/** Places around the points in `near` rank first, or with none those in the device's region. */
export function findPlaces(text, near, signal) {
  const nearText = near.map(({ lat, lng }) => `${lat},${lng}`).join(";");
  const query = { q: text, lang: placesLocale(), ...(nearText && { near: nearText }) };
  return dataOf(callBackend("/places", { query, signal }));
}

export const fetchCoverage = (signal) =>
  dataOf(callBackend("/coverage", { query: { lang: placesLocale() }, signal }));

async function askOrEstimate(ending, body, signal) {
  const ask = (path) => dataOf(callBackend(path + ending, { method: "POST", body, signal }));
  try {
    return await ask("/routes");
  } catch (error) {
    if (!BEYOND_THE_MAP.includes(error.code)) throw error;
    return ask("/routes/estimate");
  }
}

export const findRoutes = async (body, signal) =>
  optionsFrom(await askOrEstimate("", body, signal));

export const findShorterOrder = (body, signal) => askOrEstimate("/order", body, signal);
