import { platformModifierKeyOnly } from "ol/events/condition.js";
import MVT from "ol/format/MVT.js";
import DoubleClickZoom from "ol/interaction/DoubleClickZoom.js";
import DragPan from "ol/interaction/DragPan.js";
import KeyboardPan from "ol/interaction/KeyboardPan.js";
import KeyboardZoom from "ol/interaction/KeyboardZoom.js";
import MouseWheelZoom from "ol/interaction/MouseWheelZoom.js";
import PinchZoom from "ol/interaction/PinchZoom.js";
import VectorLayer from "ol/layer/Vector.js";
import VectorTileLayer from "ol/layer/VectorTile.js";
import OlMap from "ol/Map.js";
import { toFeature } from "ol/render/Feature.js";
import VectorSource from "ol/source/Vector.js";
import VectorTileSource from "ol/source/VectorTile.js";
import TileState from "ol/TileState.js";
import View from "ol/View.js";

import { TILE_URL, fetchTile } from "../../../services/api/mapTiles";

const LAST_TILE_ZOOM = 14;
const NEAREST = 0;
const CLOSEST_ZOOM = 17;
// A browser opens six connections to a server, and searches and routes need some.
const TILES_AT_ONCE = 3;

function loadTile(tile, url) {
  tile.setLoader(async (extent, resolution, featureProjection) => {
    try {
      const bytes = await fetchTile(url);
      tile.setFeatures(tile.getFormat().readFeatures(bytes, { extent, featureProjection }));
    } catch {
      tile.setState(TileState.ERROR);
    }
  });
}

// Names are placed for the whole view at once. Tile by tile, a village could push out a city.
function townLayer(tiles) {
  const source = new VectorSource();
  tiles.on("tileloadend", ({ tile }) => {
    const [tileZoom] = tile.getTileCoord();
    const towns = tile.getFeatures().filter((feature) => feature.get("layer") === "towns");
    for (const town of towns.map((feature) => toFeature(feature))) {
      town.set("tileZoom", tileZoom);
      town.setId(`${tileZoom} ${town.getGeometry().getCoordinates()}`);
      source.addFeature(town);
    }
  });
  return new VectorLayer({ source, declutter: true, renderBuffer: 0, style: null });
}

/** A map of our backend's tiles, with no style or place in the page yet. */
export function createMap() {
  const tiles = new VectorTileSource({
    url: TILE_URL,
    maxZoom: LAST_TILE_ZOOM,
    zDirection: NEAREST,
    format: new MVT(),
    tileLoadFunction: loadTile,
    transition: 0,
  });
  const ground = new VectorTileLayer({ source: tiles, renderOrder: null });
  const names = townLayer(tiles);
  const map = new OlMap({
    layers: [ground, names],
    controls: [],
    interactions: [],
    maxTilesLoading: TILES_AT_ONCE,
    // In a tall pane, far places fit side by side only once the world is shorter than the pane.
    view: new View({ maxZoom: CLOSEST_ZOOM, enableRotation: false, showFullExtent: true }),
  });
  const tileZoomAt = (resolution) => tiles.getTileGrid().getZForResolution(resolution, NEAREST);
  return { map, tiles, ground, names, tileZoomAt };
}

/** Unless the map `ownsPage`, one finger and the bare wheel are left to the page, to scroll past it. */
export const gestures = (duration, ownsPage) => [
  new DragPan({
    condition({ originalEvent: { pointerType, button } }) {
      return pointerType === "mouse" ? button === 0 : ownsPage || this.getPointerCount() === 2;
    },
  }),
  new PinchZoom({ duration }),
  new DoubleClickZoom({ duration }),
  // A pinch on a trackpad comes as the wheel with Ctrl, on a Mac too.
  new MouseWheelZoom({
    duration,
    condition: (event) => ownsPage || event.originalEvent.ctrlKey || platformModifierKeyOnly(event),
  }),
  new KeyboardPan({ duration }),
  new KeyboardZoom({ duration }),
];
