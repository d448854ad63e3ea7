import { useNavigation } from "@react-navigation/native";
import { t } from "@tripcost/domain";
import { View } from "react-native";
import { useSelector } from "react-redux";

import { showBalance } from "../../services/balanceWords";
import { showMoney } from "../../services/display";
import { selectLabelOf } from "../../store/ledger";
import { space, textWidth, themedStyles } from "../../theme";
import AppText from "../ui/AppText";
import Icon from "../ui/Icon";
import Row from "../ui/Row";
import Tap from "../ui/Tap";
import UpcomingPart from "./UpcomingPart";

/** Who owes whom across trips. It opens the trips behind the figure. */
export default function BalanceRow({ balance }) {
  const styles = useStyles();
  const navigation = useNavigation();
  const labelOf = useSelector(selectLabelOf);
  const { from, to, currency } = balance;
  return (
    <Tap
      testID="balance"
      onPress={() => navigation.push("Balance", { first: from, second: to, currency })}
      style={styles.row}
    >
      <Row spread style={styles.words}>
        <AppText variant="smallStrong" style={styles.sentence}>
          {showBalance(balance, labelOf)}{" "}
        </AppText>
        <AppText variant="strong" style={styles.figure}>
          {showMoney(balance.amount, currency)}
        </AppText>
        <UpcomingPart balance={balance} style={styles.under} />
        {balance.hasQuestion && (
          <AppText variant="small" tone="warning" style={styles.under}>
            {t("A payment needs checking")}
          </AppText>
        )}
      </Row>
      <View aria-hidden>
        <Icon name="chevron-right" size={12} />
      </View>
    </Tap>
  );
}

const useStyles = themedStyles((colors) => ({
  row: {
    flexDirection: "row",
    alignItems: "center",
    gap: space.xs,
    borderTopWidth: 1,
    borderColor: colors.hairline,
  },
  words: { flex: 1, rowGap: 0, paddingVertical: space.xxs },
  sentence: { flexGrow: 1, maxWidth: "100%", flexBasis: textWidth(130) },
  under: { width: "100%" },
  figure: { marginLeft: "auto", maxWidth: "100%" },
}));
