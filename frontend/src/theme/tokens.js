import { FONTS } from "./fonts";
import { scalable, scalableUpTo } from "./textSizes";

// The header and the route drawing are blue in both themes, so what stands on them is shared.
const onBlue = {
  accent: "#ffec80",
  onAccent: "#19396f",
  onHeader: "#ffffff",
  onHeaderSoft: "#e3ebfa",
  glass: "rgba(255, 255, 255, 0.16)",
  glassEdge: "rgba(255, 255, 255, 0.32)",
  mapInk: "#10244d",
  mapContour: "rgba(255, 255, 255, 0.09)",
  mapAlternative: "#b4c6ea",
  scrim: "rgba(10, 22, 48, 0.6)",
};

export const palettes = {
  light: {
    ...onBlue,
    page: "#f7f2e8",
    card: "#ffffff",
    raised: "#f2ede2",
    header: "#31579f",
    mapTop: "#3d65b0",
    mapBottom: "#1e3e7b",
    action: "#1e3e7b",
    onAction: "#ffffff",
    text: "#19396f",
    secondary: "#5c6582",
    muted: "#5f6985",
    caption: "#7a5d2a",
    hairline: "#dbe2ef",
    fieldEdge: "#8390ad",
    success: "#1f7049",
    successTint: "#dcf7df",
    warning: "#855600",
    warningTint: "#fff4c6",
    danger: "#b23434",
    dangerTint: "#fff0ef",
    shadow: "rgba(16, 41, 85, 0.1)",
  },
  dark: {
    ...onBlue,
    page: "#0c162b",
    card: "#15233f",
    raised: "#1e3052",
    header: "#1e3e7b",
    mapTop: "#264888",
    mapBottom: "#15295a",
    action: "#a9c4f7",
    onAction: "#0c162b",
    text: "#f5f0e4",
    secondary: "#bcc7df",
    muted: "#9aa8c6",
    caption: "#dcc088",
    hairline: "#2a3d63",
    fieldEdge: "#6579a3",
    success: "#7ddba8",
    successTint: "#143a2c",
    warning: "#f3c766",
    warningTint: "#3d3010",
    danger: "#ffa39c",
    dangerTint: "#47202a",
    shadow: "rgba(0, 0, 0, 0.35)",
  },
};

export const space = { xxs: 4, xs: 8, sm: 12, md: 16, lg: 20, xl: 28 };

export const radius = { small: 14, field: 20, card: 28, round: 999 };

export const size = {
  target: 44,
  field: 52,
  button: 54,
  column: 640,
  twoColumns: 1120,
  tabBar: 68,
};

/** Titles and tab labels must keep their words whole, so they grow only this far. */
export const MOST_GROWTH = { display: 1.5, tab: 1.25 };

const styleSizedBy = (sized) => (fontFamily, fontSize, lineHeight, more) => ({
  fontFamily,
  fontSize: sized(fontSize),
  lineHeight: sized(lineHeight),
  ...more,
});
const style = styleSizedBy(scalable);
const cappedStyle = (growth) => styleSizedBy((points) => scalableUpTo(points, growth));
const lining = { fontVariant: ["lining-nums"] };
const capitals = { letterSpacing: 1.1, textTransform: "uppercase" };

export const type = {
  display: cappedStyle(MOST_GROWTH.display)(FONTS.serif, 32, 38, lining),
  heading: style(FONTS.serif, 24, 29, lining),
  body: style(FONTS.sans, 16, 23),
  strong: style(FONTS.sansBold, 16, 23),
  small: style(FONTS.sans, 14, 20),
  smallStrong: style(FONTS.sansBold, 14, 20),
  note: style(FONTS.sans, 12, 17),
  caption: style(FONTS.sansBold, 13, 18, capitals),
  label: style(FONTS.sansBold, 12, 17, capitals),
  tiny: style(FONTS.sansBold, 12, 16),
  tab: cappedStyle(MOST_GROWTH.tab)(FONTS.sansBold, 12, 16),
};

export const cardSurface = (colors) => ({
  backgroundColor: colors.card,
  borderColor: colors.hairline,
  borderWidth: 1,
  borderRadius: radius.card,
  boxShadow: `0 8px 16px ${colors.shadow}`,
});

/** Wide screens centre the content instead of stretching it. */
export const column = {
  width: "100%",
  maxWidth: size.column,
  alignSelf: "center",
  paddingHorizontal: space.lg,
};

export const fieldSurface = (colors) => ({
  minHeight: size.field,
  backgroundColor: colors.card,
  borderColor: colors.fieldEdge,
  borderWidth: 1,
  borderRadius: radius.field,
});
