import { memo } from "react";

import icons from "../../../assets/iconShapes.json";
import { useColors } from "../../theme";

// The shapes are glyphs of the phone's icon font, which would be a quarter of the first download.
// `node scripts/packWebAssets.js NAME` adds one.
const HEIGHT = 512;
const ASCENT = 448;

function Icon({ name, size = 16, tone = "action" }) {
  const [width, outline] = icons.shapes[name];
  return (
    <svg
      aria-hidden
      viewBox={`0 ${-ASCENT} ${width} ${HEIGHT}`}
      width={(size * width) / HEIGHT}
      height={size}
      style={{ flexShrink: 0 }}
    >
      <path d={outline} fill={useColors()[tone]} />
    </svg>
  );
}

export default memo(Icon);
