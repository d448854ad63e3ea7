import { t } from "@tripcost/domain";
import { View } from "react-native";

import { column, space, textWidth, themedStyles } from "../../theme";
import AppText from "../ui/AppText";
import RoundButton from "../ui/RoundButton";
import Row from "../ui/Row";

/** The flat blue band. `children` go under the title, and `aside` at its right. */
export default function Header({ title, eyebrow, onBack, aside, style, children }) {
  const styles = useStyles();
  return (
    <View style={styles.band}>
      <View style={[styles.content, style]}>
        <Row style={styles.line}>
          {onBack && (
            <RoundButton variant="glass" icon="arrow-left" label={t("Back")} onPress={onBack} />
          )}
          <View style={styles.words}>
            {eyebrow && (
              <AppText variant="small" tone="onHeaderSoft">
                {eyebrow}
              </AppText>
            )}
            <AppText variant="display" tone="onHeader" level={1}>
              {title}
            </AppText>
          </View>
          {aside}
        </Row>
        {children}
      </View>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  band: { backgroundColor: colors.header },
  content: { ...column, gap: space.sm, paddingVertical: space.lg },
  line: { gap: space.sm },
  words: { flexGrow: 1, maxWidth: "100%", flexBasis: textWidth(160) },
}));
