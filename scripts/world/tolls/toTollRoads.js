/** The tables of tollRoads.pack, from each edge's tariff or undefined. Tariff 0 is none. */
export function toTollRoads(tariffs) {
  const texts = tariffs.map((tariff) => JSON.stringify(tariff ?? null));
  const distinct = [...new Set(["null", ...texts])];
  const numbers = new Map(distinct.map((text, number) => [text, number]));
  return {
    names: distinct.map((text) => JSON.parse(text)),
    edges: { tariff: texts.map((text) => numbers.get(text)) },
  };
}
