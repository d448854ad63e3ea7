import { isAsked, isOpen, isZeroAmount, t } from "@tripcost/domain";
import { useId, useState } from "react";
import { View } from "react-native";

import { showDebt, showPayer } from "../../services/debtWords";
import { showMoney } from "../../services/display";
import { space, textWidth, themedStyles } from "../../theme";
import AppText from "../ui/AppText";
import CheckMark from "../ui/CheckMark";
import Disclosure from "../ui/Disclosure";
import Row from "../ui/Row";
import Tap from "../ui/Tap";
import Payments from "./Payments";

/** How the row's figure comes about, unless it is simply what the trip asks. */
function showWorking(debt) {
  const { amount, paid, setOff, letGo, open, currency } = debt;
  const isPlain = !isAsked(debt) || (isOpen(debt) ? open : paid) === amount;
  const money = (figure) => !isZeroAmount(figure) && showMoney(figure, currency);
  if (isPlain && !(isOpen(debt) && money(paid))) return "";
  return [
    money(amount) && t("{amount} for this trip", { amount: money(amount) }),
    money(paid) && t("{amount} paid", { amount: money(paid) }),
    money(setOff) && t("{amount} set off", { amount: money(setOff) }),
    money(letGo) && t("{amount} let go", { amount: money(letGo) }),
  ]
    .filter(Boolean)
    .join(" · ");
}

function showLabel(debt, name) {
  if (debt.isRefund) return t("Paid back: {name}", { name });
  const isLetGo = !isOpen(debt) && !isZeroAmount(debt.letGo);
  return isLetGo ? t("Settled: {name}", { name }) : t("Paid: {name}", { name });
}

/** One debt. A tap pays what is open or takes the last payment back, and it opens to its payments. */
export default function TransferRow({ debt, debts, nameOf, ...actions }) {
  const styles = useStyles();
  const wordsId = useId();
  const [isExpanded, setIsExpanded] = useState(false);
  const { amount, paid, open, currency, isRefund } = debt;
  const { payments, onRecord, onTakeBack } = actions;
  const name = showPayer(debt, debts, nameOf);
  const words = showDebt(debt, nameOf);
  const figure = showMoney(isOpen(debt) ? open : isAsked(debt) ? amount : paid, currency);
  const working = showWorking(debt);
  const balance = isRefund
    ? t("{open} due back", { open: figure })
    : isOpen(debt) && working && t("{open} still owed", { open: figure });

  return (
    <View testID="transfer" style={styles.transfer}>
      <View style={styles.line}>
        <Tap
          role="checkbox"
          aria-checked={!isOpen(debt)}
          aria-label={showLabel(debt, name)}
          aria-describedby={wordsId}
          accessibilityHint={[words, figure, working, balance].filter(Boolean).join(", ")}
          onPress={() =>
            isOpen(debt) ? onRecord() : payments.length > 0 && onTakeBack(payments.at(-1))
          }
          style={styles.tick}
        >
          <CheckMark checked={!isOpen(debt)} />
          <Row id={wordsId} spread style={styles.words}>
            <View style={styles.sentence}>
              <AppText variant="strong">{words} </AppText>
              {Boolean(working) && (
                <AppText variant="small" tone="secondary">
                  {working}
                </AppText>
              )}
              {Boolean(balance) && (
                <AppText variant="small" tone="warning">
                  {balance}
                </AppText>
              )}
            </View>
            <AppText variant="strong" style={styles.figure}>
              {figure}
            </AppText>
          </Row>
        </Tap>
        <Disclosure
          aria-label={t("Payments: {name}", { name })}
          isOpen={isExpanded}
          onToggle={() => setIsExpanded(!isExpanded)}
          style={styles.more}
        />
      </View>
      {isExpanded && <Payments debt={debt} {...actions} />}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  transfer: { borderTopWidth: 1, borderColor: colors.hairline },
  line: { flexDirection: "row", marginRight: -space.sm },
  tick: { flex: 1, flexDirection: "row", alignItems: "center", gap: space.sm },
  words: { flex: 1, rowGap: 0, paddingVertical: space.xxs },
  sentence: { flexGrow: 1, maxWidth: "100%", flexBasis: textWidth(110) },
  figure: { marginLeft: "auto", maxWidth: "100%" },
  more: { justifyContent: "center" },
}));
