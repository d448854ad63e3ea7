import { useColors } from "../../theme";
import { Circle, Path } from "./svg";

const GRID_STEP = 36;

function gridPath(width, height) {
  const steps = (length) =>
    Array.from({ length: Math.floor(length / GRID_STEP) }, (_, index) => (index + 1) * GRID_STEP);
  const verticals = steps(width).map((x) => `M${x} 0V${height}`);
  const horizontals = steps(height).map((y) => `M0 ${y}H${width}`);
  return [...verticals, ...horizontals].join("");
}

/** What lies behind a drawing: a map's grid, or hills where there is no route to draw. */
export default function Scenery({ width, height, isMap }) {
  const colors = useColors();
  if (isMap) return <Path d={gridPath(width, height)} stroke={colors.mapContour} />;

  const at = (x, y) => `${x * width} ${y * height}`;
  const ground = `L${at(1, 1)}L${at(0, 1)}Z`;
  const peaks = `M${at(0, 0.72)}L${at(0.24, 0.36)}L${at(0.46, 0.68)}L${at(0.68, 0.46)}L${at(1, 0.8)}`;
  const hill = `M${at(0, 0.84)}Q${at(0.5, 0.66)} ${at(1, 0.86)}`;
  return (
    <>
      <Circle
        cx={0.5 * width}
        cy={0.38 * height}
        r={0.09 * Math.min(width, height)}
        fill={colors.accent}
      />
      <Path d={peaks + ground} fill={colors.mapBottom} />
      <Path d={hill + ground} fill={colors.mapInk} />
    </>
  );
}
