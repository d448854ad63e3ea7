import { radius, size, themedStyles } from "../../theme";
import Icon from "./Icon";
import Tap from "./Tap";
import { memoControl } from "./memoControl";

const INK = { plain: "secondary", glass: "onHeader", overMap: "onHeader" };

/** An icon alone. `variant` is "plain", "glass" for the header, or "overMap". */
function RoundButton({ label, icon, variant = "plain", style, ...props }) {
  const styles = useStyles();
  return (
    <Tap aria-label={label} style={[styles.button, styles[variant], style]} {...props}>
      <Icon name={icon} tone={INK[variant]} />
    </Tap>
  );
}

export default memoControl(RoundButton);

const useStyles = themedStyles((colors) => ({
  button: {
    width: size.target,
    height: size.target,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radius.round,
  },
  glass: { backgroundColor: colors.glass, borderWidth: 1, borderColor: colors.glassEdge },
  overMap: { backgroundColor: colors.mapInk, borderWidth: 1, borderColor: colors.glassEdge },
}));
