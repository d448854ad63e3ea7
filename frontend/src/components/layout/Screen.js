import { useRef, useState } from "react";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { useBottomClearance } from "../../hooks/useBottomClearance";
import { ScrollToContext, useScrollTo } from "../../hooks/useScrollTo";
import { column, size, space, themedStyles } from "../../theme";
import Page from "./Page";
import { AboveKeyboard, FormScrollView } from "./keyboard";

// Leaves room under the field in use for its error or its first suggestions.
const ROOM_UNDER_FIELD = 96;

/**
 * A scrolling screen: `header`, then the children, with a `footer` that stays above the keyboard.
 * An `aside` fills the rest of a wide window.
 */
export default function Screen({ header, footer, aside, scrollRef, children }) {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  const clearance = useBottomClearance();
  const [footerHeight, setFooterHeight] = useState(0);
  const ownScrollRef = useRef(null);
  const { pageRef, scrollTo } = useScrollTo(scrollRef ?? ownScrollRef);
  return (
    <Page>
      <View style={styles.panes}>
        <View style={aside ? styles.beside : styles.pane}>
          <FormScrollView
            ref={scrollRef ?? ownScrollRef}
            keyboardShouldPersistTaps="handled"
            bottomOffset={footerHeight + ROOM_UNDER_FIELD}
          >
            <View ref={pageRef}>
              {header}
              <View style={[styles.content, { paddingBottom: footer ? space.lg : clearance }]}>
                <ScrollToContext value={scrollTo}>{children}</ScrollToContext>
              </View>
            </View>
          </FormScrollView>
          {footer && (
            <AboveKeyboard offset={{ opened: bottom }}>
              <View style={[styles.footer, { paddingBottom: bottom }]}>
                <View
                  style={styles.footerContent}
                  onLayout={({ nativeEvent }) => setFooterHeight(nativeEvent.layout.height)}
                >
                  {footer}
                </View>
              </View>
            </AboveKeyboard>
          )}
        </View>
        {aside && <View style={styles.pane}>{aside}</View>}
      </View>
    </Page>
  );
}

const useStyles = themedStyles((colors) => ({
  panes: { flex: 1, flexDirection: "row" },
  pane: { flex: 1 },
  beside: { width: size.column },
  content: { ...column, gap: space.md, paddingTop: space.lg },
  footer: { backgroundColor: colors.card, borderTopWidth: 1, borderColor: colors.hairline },
  footerContent: { ...column, gap: space.xs, paddingVertical: space.sm },
}));
