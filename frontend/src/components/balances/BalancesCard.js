import { useNavigation } from "@react-navigation/native";
import { t } from "@tripcost/domain";
import { useSelector } from "react-redux";

import { showNumber } from "../../services/display";
import { selectBalances } from "../../store/ledger";
import { selectAreTripsLoaded, selectTripCount } from "../../store/tripsSlice";
import Button from "../ui/Button";
import Card from "../ui/Card";
import BalanceRow from "./BalanceRow";

const MOST_SHOWN = 3;

const isOneTripsAlone = ({ openIds, tripCount, hasQuestion }) =>
  !hasQuestion && openIds.length === tripCount;

/** The largest balances, on History. One trip says who owes whom by itself. */
export default function BalancesCard() {
  const navigation = useNavigation();
  const open = useSelector(selectBalances).filter(({ isSettled }) => !isSettled);
  const isComplete = useSelector(selectAreTripsLoaded);
  const tripCount = useSelector(selectTripCount);
  if (!isComplete || (tripCount < 2 && open.every(isOneTripsAlone))) return null;
  const [balances, balanceCount] = [open.slice(0, MOST_SHOWN), open.length];
  const label =
    balanceCount > balances.length
      ? t("See all {balanceCount}", { balanceCount: showNumber(balanceCount) })
      : t("People");
  return (
    <Card
      title={balanceCount > 0 ? t("Balances") : t("All settled")}
      aside={<Button variant="link" label={label} onPress={() => navigation.navigate("People")} />}
      isList
    >
      {balances.map((balance) => (
        <BalanceRow key={balance.key} balance={balance} />
      ))}
    </Card>
  );
}
