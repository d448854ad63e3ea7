import { useEffect, useRef, useState } from "react";
import { StyleSheet, View } from "react-native";
import MapView from "react-native-maps";

import { useReducedMotion } from "../../hooks/useReducedMotion";
import { useScheme } from "../../theme";
import MapShapes, { toCoordinate } from "./MapShapes";
import RouteDrawing from "./RouteDrawing";
import { pictureNamed, pointsOf } from "./shapes";

const EDGE_PADDING = { top: 40, right: 40, bottom: 40, left: 40 };
// Fitting a single point would zoom in as far as the map can.
const MARGIN_DEGREES = 0.002;

function cornersAround(points) {
  const edge = (pick, axis) =>
    points.reduce((found, point) => pick(found, point[axis]), points[0][axis]);
  return [
    {
      latitude: edge(Math.min, "lat") - MARGIN_DEGREES,
      longitude: edge(Math.min, "lng") - MARGIN_DEGREES,
    },
    {
      latitude: edge(Math.max, "lat") + MARGIN_DEGREES,
      longitude: edge(Math.max, "lng") + MARGIN_DEGREES,
    },
  ];
}

function PlatformMap({ line, guessed, alternatives, pins, inset = EDGE_PADDING, points }) {
  const scheme = useScheme();
  const isMotionReduced = useReducedMotion();
  const map = useRef(null);
  // Android builds the map again on each return to its screen, with each line as it first was.
  const [builds, setBuilds] = useState(0);
  // As text, so that the camera moves only when what it should show has changed.
  const view = JSON.stringify({ corners: cornersAround(points), edgePadding: inset });

  useEffect(() => {
    if (builds === 0) return;
    const { corners, edgePadding } = JSON.parse(view);
    map.current?.fitToCoordinates(corners, { edgePadding, animated: !isMotionReduced });
  }, [builds, view, isMotionReduced]);

  // Android's map loses a child when another is inserted before it, and forgets changed
  // coordinates, so the shapes are replaced as a set. A drive's growing line keeps its key.
  const shapesKey = JSON.stringify([
    builds,
    pins,
    line.length > 1,
    guessed,
    alternatives.map((other) => [other.points.length, other.points[other.points.length >> 1]]),
  ]);

  return (
    <MapView
      ref={map}
      style={StyleSheet.absoluteFill}
      userInterfaceStyle={scheme}
      initialRegion={{ ...toCoordinate(points[0]), latitudeDelta: 0.2, longitudeDelta: 0.2 }}
      onMapReady={() => setBuilds((count) => count + 1)}
      showsUserLocation={false}
      toolbarEnabled={false}
      moveOnMarkerPress={false}
      // A map that pans takes the swipes meant for the page.
      scrollEnabled={false}
      pitchEnabled={false}
      rotateEnabled={false}
    >
      <MapShapes key={shapesKey} {...{ line, guessed, alternatives, pins }} />
    </MapView>
  );
}

/** Takes the same props as RouteDrawing, which stands in when there is nothing to put on a map. */
export default function RouteMap({ label, line = [], alternatives = [], pins = [], ...more }) {
  const points = pointsOf({ line, alternatives, pins });
  const scheme = useScheme();
  if (points.length === 0) return <RouteDrawing label={label} />;
  return (
    <View style={StyleSheet.absoluteFill} {...(label && pictureNamed(label))}>
      {/* Google's map takes its theme only as it is created. */}
      <PlatformMap key={scheme} {...{ line, alternatives, pins, points }} {...more} />
    </View>
  );
}
