import { costsByDay, energyWorking, otherCarWorking, t } from "@tripcost/domain";

import { describeCost } from "../../services/costWords";
import { showNumber } from "../../services/display";
import CostRow from "../costs/CostRow";
import AppText from "../ui/AppText";
import Card from "../ui/Card";
import MoneyRow from "../ui/MoneyRow";

// Arabic digits would otherwise run the sum from right to left.
const keepInOrder = (term) => (/[\u0660-\u0669]/.test(term) ? `${term}\u200e` : term);

function showWorking(terms, amount) {
  const shown = terms.flatMap(({ operator, value, label, opens, closes }) => [
    operator,
    `${opens ? "(" : ""}${[keepInOrder(showNumber(value)), label].filter(Boolean).join(" ")}${closes ? ")" : ""}`,
  ]);
  return [...shown.filter(Boolean), "=", keepInOrder(showNumber(amount))].join(" ");
}

function showConsumptionSource({ vehicle, energyUsed }) {
  if (energyUsed.value) return t("The energy is what was really used.");
  const { source, name, entry } = vehicle.value;
  if (source === "saved") return t("Consumption is that of {name}.", { name });
  if (source === "custom") return null;
  return entry.make
    ? t("Consumption is based on the catalogue's {name}.", { name })
    : t("Consumption is typical of its class: {name}.", { name });
}

/** Where the figures came from, unless the user typed or planned them. */
function showSources({ pricing }, reading) {
  const distance = {
    gps: t("The distance was measured by GPS."),
    odometer: t("The distance is from the odometer."),
  }[reading.distance.value?.source];
  return [distance, !pricing && showConsumptionSource(reading)].filter(Boolean).join(" ");
}

/** Each cost once. Those that were worked out show their sums, and the others open to be changed. */
export default function BreakdownCard({ trip: { input }, reading, onOpen }) {
  const { cost, quoteInput, energy, otherCars } = reading;

  const pricedRow = (one, ...lines) => (
    <MoneyRow key={one.row.id} {...describeCost(one, input, reading)} isListed>
      {lines.filter(Boolean).map((line) => (
        <AppText key={line} variant="note" tone="secondary">
          {line}
        </AppText>
      ))}
    </MoneyRow>
  );
  return (
    <Card title={t("How it adds up")} isList>
      {cost?.pricedEnergy &&
        pricedRow(
          energy,
          showWorking(energyWorking({ ...quoteInput, covered: cost.covered }), cost.pricedEnergy),
          showSources(input, reading),
        )}
      {cost?.otherCars.map((amount, index) =>
        pricedRow(
          otherCars[index],
          showWorking(otherCarWorking(quoteInput, quoteInput.otherCars[index]), amount),
        ),
      )}
      {costsByDay(input, reading).map((one) => (
        <CostRow
          key={one.row.id}
          {...describeCost(one, input, reading)}
          onPress={() => onOpen(one.row.id)}
        />
      ))}
    </Card>
  );
}
