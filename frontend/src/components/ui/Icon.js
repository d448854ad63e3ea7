import { memo } from "react";

import icons from "../../../assets/iconShapes.json";
import { useColors } from "../../theme";
import { Path, Svg } from "../map/svg";

// The shapes are glyphs of Font Awesome 6. `node scripts/packWebAssets.js NAME` adds one.
const HEIGHT = 512;
const ASCENT = 448;

function Icon({ name, size = 16, tone = "action" }) {
  const [width, outline] = icons.shapes[name];
  return (
    <Svg
      aria-hidden
      viewBox={`0 ${-ASCENT} ${width} ${HEIGHT}`}
      width={(size * width) / HEIGHT}
      height={size}
      style={{ flexShrink: 0 }}
    >
      <Path d={outline} fill={useColors()[tone]} />
    </Svg>
  );
}

export default memo(Icon);
