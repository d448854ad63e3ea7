import { Land } from "../../../backend/app/services/estimate/Land.js";
import { Lines } from "../../../backend/app/services/estimate/Lines.js";
import { Draft } from "./Draft.js";
import { Graph } from "./Graph.js";
import { joinCrossings, joinRoads } from "./joinLines.js";
import { addLocalLinks } from "./localLinks.js";
import { slowPasses } from "./passes.js";
import { linkAlongShores, linkRoundBays } from "./roundBays.js";
import { hillsOf, leadToRoad, spacedTowns } from "./towns.js";

/** Joins loose roads, ferries and towns into a graph. Returns `{ graph, outlines }`. */
export function buildNetwork({ roads, crossings, shores, barriers, towns }) {
  const outlines = {
    shores: Lines.columnsOf(shores),
    barriers: Lines.columnsOf(barriers),
  };
  const land = new Land(outlines);
  const draft = new Draft(roads);
  const gaps = joinRoads(draft, land);
  const { lines: overWater, ports } = joinCrossings(crossings, draft, land);
  const stops = [
    ...ports.map((port) => leadToRoad(port, draft, land, 0)),
    ...spacedTowns(towns, land).map((town) => leadToRoad(town, draft, land)),
  ];

  const graph = new Graph(hillsOf(towns));
  const isOpen = ({ points }) =>
    points.slice(1).every((to, index) => !land.isBarred(points[index], to));
  for (const line of [...[...draft.pieces(), ...gaps].filter(isOpen), ...overWater]) {
    graph.add(graph.edgeFor(line));
  }
  const sites = new Set(stops.map(({ site }) => graph.nodeAt(site)));
  const parted = addLocalLinks(
    graph,
    sites,
    stops.flatMap(({ link }) => link ?? []),
    land,
  );
  linkRoundBays(graph, land);
  linkAlongShores(graph, parted, land);
  slowPasses(graph);
  return { graph, outlines };
}
