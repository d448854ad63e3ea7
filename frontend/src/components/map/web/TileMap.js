import { t } from "@tripcost/domain";
import { useEffect, useRef } from "react";
import { createPortal } from "react-dom";
import { StyleSheet, View } from "react-native";

import { PIN_SIZE } from "../Pin";
import RouteShapes from "../RouteShapes";
import { EVEN_INSET, pictureNamed } from "../shapes";
import MapButtons, { BUTTONS_SIZE } from "./MapButtons";
import { useTileMap } from "./useTileMap";

// One download holds both maps.
export { default as PinTiles } from "./PinTiles";

const DRAG_PIXELS = 4;
const PAST_BUTTONS = BUTTONS_SIZE[0] + PIN_SIZE / 2 + 4;

/** RouteMap on our backend's tiles. `onFailure` is called when one does not come. */
export default function TileMap({ label = t("Map"), inset = EVEN_INSET, onFailure, ...shapes }) {
  const padding = [inset.top, Math.max(inset.right, PAST_BUTTONS), inset.bottom, inset.left];
  const { map, frame, place, colors, showAll, ...buttons } = useTileMap({
    shapes,
    padding,
    onFailure,
  });

  const picture = useRef(null);
  useEffect(() => {
    map.setTarget(picture.current);
    return () => map.setTarget(undefined);
  }, [map]);

  // A route moves with the pointer that drags the map, so the drag would end as a click on it.
  const pressed = useRef(null);
  function dropClickAfterDrag(event) {
    const { clientX, clientY } = pressed.current ?? event;
    const moved = Math.hypot(event.clientX - clientX, event.clientY - clientY);
    if (moved > DRAG_PIXELS) event.stopPropagation();
  }

  // That button then goes, and the keyboard's place would go with it.
  function showAllAndKeepFocus() {
    picture.current.focus({ preventScroll: true });
    showAll();
  }

  const alternativeStrokes = [
    [colors.alternativeEdge, 6],
    [colors.alternative, 3.5],
  ];
  return (
    <>
      <View
        ref={picture}
        testID="tile-map"
        tabIndex={0}
        {...pictureNamed(label)}
        style={[StyleSheet.absoluteFill, styles.picture, { backgroundColor: colors.land }]}
      />
      {frame &&
        createPortal(
          <div
            style={{ pointerEvents: "auto" }}
            onPointerDown={(event) => (pressed.current = event)}
            onClickCapture={dropClickAfterDrag}
          >
            <RouteShapes {...shapes} {...{ frame, place, alternativeStrokes }} />
          </div>,
          map.getOverlayContainer(),
        )}
      <MapButtons {...buttons} showAll={showAllAndKeepFocus} />
    </>
  );
}

const styles = StyleSheet.create({
  picture: { cursor: "grab", userSelect: "none", touchAction: "pan-x pan-y" },
});
