import path from "node:path";

// Raise it when the tables, the packed towns or what a build stores change. Maps are then indexed
// again at the next start.
const FORMAT = 3;

export const indexFolder = (directory) => path.join(directory, "search");

const fileOf = (directory, name) => path.join(indexFolder(directory), `${name}.v${FORMAT}.sqlite`);

/** The world's towns and airports, the same for every map. Two threads index a half each, to shorten the first start. */
export const worldFiles = (directory) => [0, 1].map((half) => fileOf(directory, `world-${half}`));

export const postcodeFile = (directory) => fileOf(directory, "postcodes");

/** One region's towns, streets, addresses and points of interest. */
export const regionFile = (directory, { id }) => fileOf(directory, `region-${id}`);
