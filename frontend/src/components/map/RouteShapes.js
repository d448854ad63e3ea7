import { toSvgPath } from "@tripcost/domain";
import { StyleSheet } from "react-native";

import { useColors } from "../../theme";
import Pin, { PIN_SIZE } from "./Pin";
import { splitAtGuesses } from "./shapes";
import { Path, Svg } from "./svg";

const ROUNDED = { fill: "none", strokeLinecap: "round", strokeLinejoin: "round" };
const DOTS = [0.1, 10];
const TOUCH_WIDTH = 28;

/** One route, as `strokes` laid over each other: `[colour, width]`. Its guessed links are dots. */
function Route({ points, guessed, place, strokes }) {
  const { roads, links } = splitAtGuesses(points, guessed);
  const draw = (pieces, name, dashes) => {
    const d = pieces.map((piece) => toSvgPath(piece, place)).join("");
    return strokes.map(
      ([stroke, strokeWidth], layer) =>
        d && (
          <Path
            key={layer}
            testID={name}
            strokeDasharray={dashes}
            {...{ ...ROUNDED, d, stroke, strokeWidth }}
          />
        ),
    );
  };
  return (
    <>
      {draw(links, "guessed-link", DOTS)}
      {draw(roads, "road")}
    </>
  );
}

/** The routes and pins of a picture. `place` gives a point's `{ x, y }` in the `frame`. */
export default function RouteShapes({
  line = [],
  guessed,
  alternatives = [],
  pins = [],
  frame,
  place,
  alternativeStrokes,
}) {
  const colors = useColors();
  const chosenStrokes = [
    [colors.mapInk, 8],
    [colors.accent, 4],
  ];
  return (
    <>
      <Svg width={frame.width} height={frame.height} style={styles.layer}>
        {alternatives.map(({ onPress, ...route }, index) => [
          <Route key="seen" {...route} place={place} strokes={alternativeStrokes} />,
          <Path
            key="touched"
            testID={`alternative-${index}`}
            d={toSvgPath(route.points, place)}
            stroke="transparent"
            strokeWidth={TOUCH_WIDTH}
            {...ROUNDED}
            onPress={onPress}
          />,
        ])}
        <Route points={line} guessed={guessed} place={place} strokes={chosenStrokes} />
      </Svg>
      {pins.map((pin) => {
        const { x, y } = place(pin);
        const corner = { left: x - PIN_SIZE / 2, top: y - PIN_SIZE / 2 };
        return <Pin key={pin.label} label={pin.label} style={[styles.pin, corner]} />;
      })}
    </>
  );
}

const styles = StyleSheet.create({
  layer: { position: "absolute" },
  pin: { position: "absolute", pointerEvents: "none" },
});
