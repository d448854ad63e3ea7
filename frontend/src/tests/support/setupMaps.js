// react-native-maps ships no mock. These views keep their props, so tests can read and press them.
import { useEffect, useImperativeHandle, useState } from "react";
import { View } from "react-native";

/** Every map's camera calls. */
export const camera = {
  animateCamera: jest.fn(),
  animateToRegion: jest.fn(),
  fitToCoordinates: jest.fn(),
  getCamera: jest.fn(),
  setCamera: jest.fn(),
};

export default function MapView({ ref, ...props }) {
  useImperativeHandle(ref, () => camera);
  return <View testID="map-view" {...props} />;
}

export const Marker = (props) => <View testID="map-marker" {...props} />;

const lines = new Set();

/** As MapPolyline.java does when Android builds the map again, each line gets its first points back. */
export function returnToMap() {
  for (const forgetChanges of lines) forgetChanges();
}

export function Polyline({ coordinates, ...props }) {
  const [first] = useState(coordinates);
  const latest = JSON.stringify(coordinates);
  const [forgotten, setForgotten] = useState(null);
  useEffect(() => {
    const forgetChanges = () => setForgotten(latest);
    lines.add(forgetChanges);
    return () => lines.delete(forgetChanges);
  }, [latest]);
  const drawn = forgotten === latest ? first : coordinates;
  return <View testID="map-polyline" coordinates={drawn} {...props} />;
}
