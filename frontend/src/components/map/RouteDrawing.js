import { fitToFrame } from "@tripcost/domain";
import { useId, useState } from "react";
import { StyleSheet, View } from "react-native";

import { useColors } from "../../theme";
import RouteShapes from "./RouteShapes";
import Scenery from "./Scenery";
import { EVEN_INSET, pictureNamed, pointsOf } from "./shapes";
import { Defs, LinearGradient, Rect, Stop, Svg } from "./svg";

/**
 * Routes and numbered pins, drawn with no tile service. It fills its parent. `line` is the chosen
 * route's points, and `guessed` its `[first, last]` ranges that follow no known road.
 * `alternatives` are `{ points, guessed, onPress }` and `pins` are `{ lat, lng, label }`.
 * `isBare` leaves out the scenery, while a real map is on its way.
 */
export default function RouteDrawing({ label, inset = EVEN_INSET, isBare, ...shapes }) {
  const colors = useColors();
  const skyId = useId().replace(/\W/g, "");
  const [frame, setFrame] = useState(null);
  const points = pointsOf(shapes);
  const place = frame && points.length > 0 && fitToFrame(points, { ...frame, inset });

  return (
    <View
      {...(label ? pictureNamed(label) : { "aria-hidden": true })}
      style={[
        StyleSheet.absoluteFill,
        { backgroundColor: isBare ? colors.raised : colors.mapBottom },
      ]}
      onLayout={({ nativeEvent: { layout } }) => layout.width > 0 && setFrame(layout)}
    >
      {frame && !isBare && (
        <Svg width={frame.width} height={frame.height}>
          <Defs>
            <LinearGradient id={skyId} x1="0" y1="0" x2="0" y2="1">
              <Stop offset="0" stopColor={colors.mapTop} />
              <Stop offset="1" stopColor={colors.mapBottom} />
            </LinearGradient>
          </Defs>
          <Rect width={frame.width} height={frame.height} fill={`url(#${skyId})`} />
          <Scenery width={frame.width} height={frame.height} isMap={Boolean(place)} />
        </Svg>
      )}
      {place && (
        <RouteShapes
          {...{ ...shapes, frame, place }}
          alternativeStrokes={[[colors.mapAlternative, 3]]}
        />
      )}
    </View>
  );
}
