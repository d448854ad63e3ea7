import { isZeroAmount, smallestAmount, t } from "@tripcost/domain";
import { StyleSheet } from "react-native";

import { joined, showDistance, showMoney } from "../../services/display";
import { showRidesAndSeats } from "../../services/rideWords";
import { space } from "../../theme";
import AppText from "../ui/AppText";
import Card from "../ui/Card";
import MoneyRow from "../ui/MoneyRow";

function describe({ input, result }, { quote, people }, rides, index) {
  if (!quote) return "";
  const person = input.participants[index];
  const money = (amounts) =>
    !isZeroAmount(amounts[index]) && showMoney(amounts[index], input.currency);
  const [energy, extras] = [money(quote.energyShares), money(quote.extraShares)];
  const [laidOut, got] = [money(quote.laidOut), money(quote.gotInFuel)];
  const ridden = rides && showDistance({ value: rides.rode[index], unit: result.distance.unit });
  const isUneven = rides || input.extras.some(({ sharedBy }) => sharedBy);
  return joined(
    person.isDriver && !person.isUnnamed && t("Driver"),
    ...showRidesAndSeats(input, person, people[index].ride),
    rides && energy && t("{amount} for {distance}", { amount: energy, distance: ridden }),
    isUneven && extras && t("{amount} of the extras", { amount: extras }),
    laidOut && t("Laid out {amount}", { amount: laidOut }),
    got && t("Got {amount} in fuel", { amount: got }),
  );
}

function notesOn({ input, result }, { emptyDistance, tookLeftover }) {
  const count = tookLeftover.filter(Boolean).length;
  return [
    count > 0 &&
      t(
        "{count, plural, one {The first payer takes} other {The first # payers each take}} a leftover {amount}.",
        {
          count,
          amount: showMoney(smallestAmount(input.currency), input.currency),
        },
      ),
    emptyDistance &&
      t("For {distance} no payer was aboard, so that stretch is split evenly among all payers.", {
        distance: showDistance({ value: emptyDistance, unit: result.distance.unit }),
      }),
  ].filter(Boolean);
}

/** What each person's part costs, and why. `rides` is there when not everyone rode all the way. */
export default function SharesCard({ trip, reading, rides }) {
  const { input, result } = trip;
  const notes = reading.quote ? notesOn(trip, reading.quote) : [];
  return (
    <Card title={t("Each person's share")} isList>
      {input.participants.map(({ id, name }, index) => (
        <MoneyRow
          key={id}
          isListed
          testID="share"
          name={name}
          detail={describe(trip, reading, rides, index)}
          amount={showMoney(result.shares[id], input.currency)}
        />
      ))}
      {notes.length > 0 && (
        <AppText variant="note" tone="secondary" style={styles.notes}>
          {notes.join(" ")}
        </AppText>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  notes: { paddingBottom: space.xs },
});
