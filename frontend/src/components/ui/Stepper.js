import { StyleSheet } from "react-native";

import AppText from "./AppText";
import RoundButton from "./RoundButton";
import Row from "./Row";

/** A `count` from 1 to `most`, in the words of its `label`, with a button each way. */
export default function Stepper({ label, count, most, fewerLabel, moreLabel, onChange }) {
  return (
    <Row>
      <AppText role="status" variant="smallStrong" style={styles.count}>
        {label}
      </AppText>
      <RoundButton
        icon="minus"
        label={fewerLabel}
        disabled={count <= 1}
        onPress={() => onChange(count - 1)}
      />
      <RoundButton
        icon="plus"
        label={moreLabel}
        disabled={count >= most}
        onPress={() => onChange(count + 1)}
      />
    </Row>
  );
}

const styles = StyleSheet.create({
  count: { flexGrow: 1, flexShrink: 1 },
});
