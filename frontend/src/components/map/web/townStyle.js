import { buffer, containsCoordinate, containsExtent, intersects } from "ol/extent.js";
import Circle from "ol/style/Circle.js";
import Fill from "ol/style/Fill.js";
import Stroke from "ol/style/Stroke.js";
import Style from "ol/style/Style.js";
import Text from "ol/style/Text.js";

import { languageInUse } from "../../../services/locale";
import { FONTS } from "../../../theme/fonts";
import { PIN_SIZE } from "../Pin";
import { zoomAt } from "./groundStyle";

const LETTER_WIDTH = 0.6;
const PIN_REACH = PIN_SIZE / 2;
const LINE_REACH = 3;
const PINNED_WITHIN_M = 3000;

// Beside the town, then above or below it, then at a corner.
const SIDES = [
  ...[1, -1].map((across) => ({ across, down: 0 })),
  ...[0, 1, -1].flatMap((across) => [-1, 1].map((down) => ({ across, down }))),
];
const SPOTS = [6, PIN_REACH + 3, PIN_SIZE].flatMap((gap) =>
  SIDES.map((side) => ({ ...side, gap })),
);

function isFree(box, resolution, { lines, pins, shown, buttons }) {
  if (!containsExtent(shown, box) || intersects(buttons, box)) return false;
  const [nearPins, nearLines] = [PIN_REACH, LINE_REACH].map((gap) => buffer(box, gap * resolution));
  if (pins.some((pin) => containsCoordinate(nearPins, pin))) return false;
  return !lines.some((line) => line.intersectsExtent(nearLines));
}

/** Where a name of this size in pixels meets no obstacle, as options of a Text, if anywhere. */
function freeSpot([x, y], { width, height }, resolution, obstacles) {
  const spot = SPOTS.find(({ across, down, gap }) => {
    const middleX = x + across * (gap + width / 2) * resolution;
    const middleY = y - down * (gap + height / 2) * resolution;
    const [halfX, halfY] = [width, height].map((length) => (length / 2) * resolution);
    const box = [middleX - halfX, middleY - halfY, middleX + halfX, middleY + halfY];
    return isFree(box, resolution, obstacles);
  });
  return (
    spot && {
      textAlign: ["right", "center", "left"][spot.across + 1],
      offsetX: spot.across * spot.gap,
      offsetY: spot.down * (spot.gap + height / 2),
    }
  );
}

/**
 * Names of towns. They stay inside the extent that is `shown`, and off the other `obstacles`: the
 * route's `lines` and `pins`, and the extent of the `buttons`, all in the map's coordinates.
 */
export function townStyle(colors, obstacles, tileZoomAt) {
  const halo = new Stroke({ color: colors.land, width: 3 });
  const dot = new Circle({ radius: 2, fill: new Fill({ color: colors.village }) });

  return (feature, resolution) => {
    const { kind, weight, tileZoom } = feature.getProperties();
    const name = feature.get(`name:${languageInUse()}`) ?? feature.get("name");
    const at = feature.getGeometry().getCoordinates();
    if (tileZoom !== tileZoomAt(resolution) || !containsCoordinate(obstacles.shown, at)) return;

    const zoom = zoomAt(resolution);
    const reach = Math.min(PINNED_WITHIN_M, (PIN_REACH / 2) * resolution);
    const isPinned = obstacles.pins.some(([x, y]) => Math.hypot(x - at[0], y - at[1]) < reach);
    const isLarge = kind === "town" && (isPinned || weight > Math.max(1e5, 6e7 / 2 ** zoom));
    const size = isLarge ? 12 : 11;
    const box = { width: name.length * size * LETTER_WIDTH, height: size };
    const spot = freeSpot(at, box, resolution, obstacles);
    if (!spot) return;

    return new Style({
      image: kind === "town" && zoom < 12 && !isPinned ? dot : undefined,
      text: new Text({
        text: name,
        font: `${size}px ${isLarge ? FONTS.sansBold : FONTS.sans}`,
        fill: new Fill({ color: colors[kind === "town" && !isLarge ? "village" : kind] }),
        stroke: halo,
        padding: [6, 8, 6, 8],
        ...spot,
      }),
      // Where names collide, the highest stays.
      zIndex: (isPinned ? 100 : 0) + Math.round(4 * Math.log10(weight + 1)),
    });
  };
}
