// A browser draws SVG by itself. react-native-svg would give a tappable path handlers that React rejects.
export const Svg = "svg";
export const Circle = "circle";
export const Defs = "defs";
export const LinearGradient = "linearGradient";
export const Rect = "rect";
export const Stop = "stop";

export const Path = ({ testID, onPress, ...props }) => (
  <path data-testid={testID} onClick={onPress} {...props} />
);
