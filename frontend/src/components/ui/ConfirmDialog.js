import { t } from "@tripcost/domain";
import { StyleSheet, View } from "react-native";

import { space } from "../../theme";
import AppText from "./AppText";
import Button from "./Button";
import Dialog from "./Dialog";
import Notice from "./Notice";

/** Asks before acting. Render it only while it is open. `error` is a failure to show in it. */
export default function ConfirmDialog({
  title,
  message,
  confirmLabel,
  cancelLabel = t("Cancel"),
  variant = "danger",
  busy,
  error,
  onConfirm,
  onCancel,
  children,
}) {
  return (
    <Dialog title={title} onClose={onCancel}>
      <AppText tone="secondary">{message}</AppText>
      {children}
      <Notice tone="danger" message={error?.message} />
      <View style={styles.buttons}>
        <Button variant="secondary" label={cancelLabel} onPress={onCancel} />
        <Button variant={variant} label={confirmLabel} busy={busy} onPress={onConfirm} />
      </View>
    </Dialog>
  );
}

const styles = StyleSheet.create({
  // The safe choice comes first for the keyboard, and stands last on the screen.
  buttons: { flexDirection: "column-reverse", gap: space.xs, paddingTop: space.xxs },
});
