import { clipPolygon, clipPolyline } from "lineclip";
import simplify from "simplify-js";

// A window may reach over the 180th meridian, and then shows both of the world's edges.
const WORLD_COPIES = [-360, 0, 360];

/** The line without the points that move it by less than `tolerance`, in whole units. */
export function thinLine(points, tolerance) {
  const kept = simplify(
    points.map(([x, y]) => ({ x, y })),
    tolerance,
    true,
  );
  return kept.map(({ x, y }) => [Math.round(x), Math.round(y)]);
}

function areaOf(ring) {
  const twice = ring.reduce((sum, [x, y], index) => {
    const [lastX, lastY] = ring.at(index - 1);
    return sum + lastX * y - x * lastY;
  }, 0);
  return Math.abs(twice / 2);
}

/**
 * A rectangle of the world as a picture. `bounds` are in degrees, and `box` is the same rectangle
 * in the picture's units: `[left, top, right, bottom]`. `toX` takes a longitude and `toY` a
 * latitude. Detail finer than `tolerance` units is left out.
 */
export class MapWindow {
  constructor({ bounds, box, toX, toY, tolerance }) {
    Object.assign(this, { bounds, box, toX, toY, tolerance });
  }

  lines(shapes) {
    return this.#placed(shapes)
      .flatMap((points) => clipPolyline(points, this.box))
      .map((line) => thinLine(line, this.tolerance));
  }

  /** The rings of the sea and of the lakes. The sea is the whole box, with the land as its holes. */
  water(world) {
    const [left, top, right, bottom] = this.box;
    const whole = [left, right, right, left].map((x, corner) => [x, corner < 2 ? top : bottom]);
    const land = this.#rings(world.shapes("land"));
    const isInland = land.length === 1 && areaOf(land[0]) >= areaOf(whole);
    const sea = isInland ? [] : [whole, ...land.map((ring) => ring.reverse())];
    return [sea, this.#rings(world.shapes("lake"))];
  }

  /** Yields the towns inside, with their `x` and `y`, down to `leastWeight`. */
  *towns(world, leastWeight) {
    for (const town of world.towns.inside(this.bounds, leastWeight)) {
      yield { ...town, x: Math.round(this.toX(town.lng)), y: Math.round(this.toY(town.lat)) };
    }
  }

  #rings(shapes) {
    return this.#placed(shapes)
      .map((points) => thinLine(clipPolygon(points, this.box), this.tolerance))
      .filter((ring) => areaOf(ring) > (3 * this.tolerance) ** 2);
  }

  #placed(shapes) {
    const { west, south, east, north } = this.bounds;
    const level = shapes.filter((shape) => shape.south <= north && shape.north >= south);
    return WORLD_COPIES.flatMap((shift) =>
      level
        .filter((shape) => shape.west + shift <= east && shape.east + shift >= west)
        .map(({ degrees }) => this.#place(degrees, shift)),
    );
  }

  // A continent has 80,000 points. Of a stretch that stays off one side or corner of the window,
  // only the ends are placed, and of close points only the first.
  #place(degrees, shift) {
    const { west, south, east, north } = this.bounds;
    const sideOf = (at) => {
      const lng = degrees[at] + shift;
      const lat = degrees[at + 1];
      return (lng < west ? 1 : lng > east ? 2 : 0) + (lat < south ? 3 : lat > north ? 6 : 0);
    };
    const points = [];
    for (let at = 0; at < degrees.length; at += 2) {
      const isEnd = at === 0 || at === degrees.length - 2;
      const side = sideOf(at);
      if (!isEnd && side > 0 && side === sideOf(at - 2) && side === sideOf(at + 2)) continue;
      const x = this.toX(degrees[at] + shift);
      const y = this.toY(degrees[at + 1]);
      const last = points.at(-1);
      if (isEnd || Math.abs(x - last[0]) + Math.abs(y - last[1]) >= this.tolerance) {
        points.push([x, y]);
      }
    }
    return points;
  }
}
