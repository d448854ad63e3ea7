import { abortAfter } from "../abortAfter";
import { API_URL } from "./http";

const TIMEOUT_MS = 10_000;

export const TILE_URL = `${API_URL}/map/{z}/{x}/{y}`;

/** A tile's bytes, for the web map. A Wi-Fi sign-in page may answer in the backend's place. */
export async function fetchTile(url) {
  const response = await fetch(url, { signal: abortAfter(TIMEOUT_MS), priority: "low" });
  const isTile = response.ok && response.headers.get("content-type")?.includes("vector-tile");
  // eslint-disable-next-line lingui/no-unlocalized-strings -- Never shown.
  if (!isTile) throw new Error("The server sent no map.");
  return response.arrayBuffer();
}
