// react-native-maps ships no mock. These views keep their props, so tests can read and press them.
import { useImperativeHandle } from "react";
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

export const Polyline = (props) => <View testID="map-polyline" {...props} />;
