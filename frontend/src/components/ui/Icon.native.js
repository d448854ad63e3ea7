import createIconSet from "@expo/vector-icons/createIconSet";
import glyphs from "@expo/vector-icons/build/vendor/react-native-vector-icons/glyphmaps/FontAwesome6Free.json";
import { memo } from "react";

import { useColors } from "../../theme";

// The ready-made FontAwesome6 set brings three fonts, and only the solid one is used.
const SolidIcon = createIconSet(
  glyphs,
  "FontAwesome6Free-Solid",
  require("@expo/vector-icons/build/vendor/react-native-vector-icons/Fonts/FontAwesome6_Solid.ttf"),
);

function Icon({ name, size = 16, tone = "action" }) {
  return <SolidIcon aria-hidden name={name} size={size} color={useColors()[tone]} />;
}

export default memo(Icon);
