import { Modal, ScrollView } from "react-native";

import { space, themedStyles } from "../../theme";
import Card from "./Card";

/** A card over the screen. Render it only while it is open. */
export default function Dialog({ title, onClose, children }) {
  const styles = useStyles();
  return (
    <Modal
      transparent
      statusBarTranslucent
      supportedOrientations={["portrait", "landscape"]}
      aria-label={title}
      onRequestClose={onClose}
    >
      <ScrollView
        automaticallyAdjustKeyboardInsets
        keyboardShouldPersistTaps="handled"
        style={styles.scrim}
        contentContainerStyle={styles.centre}
      >
        <Card title={title} style={styles.dialog}>
          {children}
        </Card>
      </ScrollView>
    </Modal>
  );
}

const useStyles = themedStyles((colors) => ({
  scrim: { backgroundColor: colors.scrim },
  centre: { flexGrow: 1, justifyContent: "center", padding: space.lg },
  dialog: { width: "100%", maxWidth: 420, alignSelf: "center" },
}));
