import { useImperativeHandle, useRef } from "react";
import { StyleSheet } from "react-native";
import MapView from "react-native-maps";

import { useReducedMotion } from "../../hooks/useReducedMotion";
import { useScheme } from "../../theme";
import CentrePin from "./CentrePin";
import { toCoordinate } from "./MapShapes";

/**
 * A map that is dragged or tapped under a pin. It fills its parent, and opens on `view`, which is
 * `{ lat, lng, span }`. From `onReady` on, its `ref`'s `centre()` resolves to where the pin is.
 */
export default function PinMap({ ref, label, view, pinLabel, onReady }) {
  const map = useRef(null);
  const isMotionReduced = useReducedMotion();
  useImperativeHandle(ref, () => ({
    // Android's region is the middle of its bounds, which is not what lies under the pin.
    async centre() {
      const { center } = await map.current.getCamera();
      return { lat: center.latitude, lng: center.longitude };
    },
  }));
  const moveTo = ({ nativeEvent: { coordinate } }) =>
    map.current[isMotionReduced ? "setCamera" : "animateCamera"]({ center: coordinate });

  return (
    <>
      <MapView
        ref={map}
        aria-label={label}
        style={StyleSheet.absoluteFill}
        userInterfaceStyle={useScheme()}
        initialRegion={{
          ...toCoordinate(view),
          latitudeDelta: view.span,
          longitudeDelta: view.span,
        }}
        onMapReady={onReady}
        onPress={moveTo}
        // Google's map gives a tap on a shop or a station to this alone.
        onPoiClick={moveTo}
        showsUserLocation={false}
        toolbarEnabled={false}
        pitchEnabled={false}
        rotateEnabled={false}
      />
      <CentrePin label={pinLabel} />
    </>
  );
}
