import { StyleSheet, View } from "react-native";

import { useAnnouncement } from "../../hooks/useAnnouncement";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Row from "../ui/Row";

/** The live figure of a step, beside its main button. */
export default function StepFooter({ caption, figure, note, action }) {
  useAnnouncement(figure && `${caption} ${figure}`);
  return (
    <Row spread>
      <View accessible role="status" testID="live-figure" style={styles.figure}>
        <AppText variant="label" tone="caption">
          {caption}
        </AppText>
        <AppText variant="heading">{figure ?? "–"}</AppText>
        {Boolean(figure && note) && (
          <AppText variant="small" tone="warning">
            {note}
          </AppText>
        )}
      </View>
      <Button
        label={action.label}
        busy={action.busy}
        onPress={action.onPress}
        style={styles.button}
      />
    </Row>
  );
}

const styles = StyleSheet.create({
  figure: { flexGrow: 1, flexShrink: 1 },
  button: { flexGrow: 1 },
});
