import { useLazyModule } from "../../../hooks/useLazyModule";

/** The maps that need OpenLayers, which is a download of its own. */
export const useTileMaps = () => useLazyModule("map", () => import("./TileMap"));
