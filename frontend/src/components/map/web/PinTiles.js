import { unByKey } from "ol/Observable.js";
import { fromLonLat, toLonLat } from "ol/proj.js";
import { useEffect, useEffectEvent, useImperativeHandle, useRef, useState } from "react";
import { StyleSheet, View } from "react-native";

import { space } from "../../../theme";
import AppText from "../../ui/AppText";
import CentrePin from "../CentrePin";
import { pictureNamed } from "../shapes";
import MapButtons, { BUTTONS_SIZE } from "./MapButtons";
import { townStyle } from "./townStyle";
import { useBaseMap } from "./useBaseMap";

// eslint-disable-next-line lingui/no-unlocalized-strings -- Names, the same in every language.
const CREDIT = "© OpenStreetMap, GeoNames";
const NOWHERE = [Infinity, Infinity, -Infinity, -Infinity];
const EVERYWHERE = [-Infinity, -Infinity, Infinity, Infinity];
const NO_OBSTACLES = { lines: [], pins: [], shown: EVERYWHERE, buttons: NOWHERE };

/** PinMap once its code has come. Tiles that failed are asked for again when `tries` changes. */
export default function PinTiles({ ref, label, view: opening, pinLabel, tries, ...on }) {
  const base = useBaseMap({ ownsPage: true, onFailure: on.onFailure });
  const { map, tiles, names, tileZoomAt, colors, duration, zoomBy } = base;
  const view = map.getView();
  const picture = useRef(null);
  const [first] = useState(opening);

  const onReady = useEffectEvent(on.onReady);
  useEffect(() => {
    map.setTarget(picture.current);
    view.setCenter(fromLonLat([first.lng, first.lat]));
    view.setZoom(Math.log2(360 / first.span));
    onReady();
    return () => map.setTarget(undefined);
  }, [map, view, first]);

  useEffect(() => {
    names.setStyle(townStyle(colors, NO_OBSTACLES, tileZoomAt));
  }, [names, colors, tileZoomAt]);

  useEffect(() => {
    if (tries > 0) tiles.refresh();
  }, [tiles, tries]);

  useEffect(() => {
    const moveTo = ({ coordinate }) => view.animate({ center: coordinate, duration });
    const listener = map.on("singleclick", moveTo);
    return () => unByKey(listener);
  }, [map, view, duration]);

  useImperativeHandle(ref, () => ({
    async centre() {
      const [lng, lat] = toLonLat(view.getCenter());
      return { lat, lng };
    },
  }));

  return (
    <>
      <View
        ref={picture}
        testID="pin-map"
        tabIndex={0}
        {...pictureNamed(label)}
        style={[StyleSheet.absoluteFill, styles.picture, { backgroundColor: colors.land }]}
      />
      <CentrePin label={pinLabel} />
      <AppText variant="tiny" tone="secondary" style={styles.credit}>
        {CREDIT}
      </AppText>
      <MapButtons zoomBy={zoomBy} />
    </>
  );
}

const styles = StyleSheet.create({
  picture: { cursor: "grab", userSelect: "none", touchAction: "none" },
  credit: {
    position: "absolute",
    left: space.xs,
    right: BUTTONS_SIZE[0],
    bottom: 0,
    pointerEvents: "none",
  },
});
