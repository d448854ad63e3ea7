import { LIMITS, addCost, costLabels, costsByDay, t } from "@tripcost/domain";
import { View } from "react-native";

import { useCostRows } from "../../hooks/useCostRows";
import { toDay } from "../../services/calendarDay";
import { describeCost } from "../../services/costWords";
import { newRowId } from "../../services/ids";
import Button from "../ui/Button";
import Card from "../ui/Card";
import ChoiceError from "../ui/ChoiceError";
import Notice from "../ui/Notice";
import Row from "../ui/Row";
import CostFields from "./CostFields";
import CostRow from "./CostRow";
import FareReminders from "./FareReminders";
import ReceiptQuestions from "./ReceiptQuestions";

// A ferry and a vignette are offered by their reminders, on the routes that have one.
const kinds = () => [
  { kind: "fuel", list: "receipts", name: t("Add fuel receipt") },
  { kind: "charging", list: "receipts", name: t("Add charging receipt") },
  { kind: "toll", list: "extras", name: t("Add toll") },
  { kind: "parking", list: "extras", name: t("Add parking") },
  { kind: "other", list: "extras", name: t("Add other") },
];

/** The one place where a cost is added, over a row for each. `openedId` is one to start open. */
export default function CostList({ form, openedId }) {
  const { draft, reading, edit } = form;
  const costs = costsByDay(draft, reading).reverse();
  const { rows, isOpen, toggle, closeAll } = useCostRows(form, costs, openedId);
  const offered = kinds().filter(({ list }) => draft[list].length < LIMITS[list]);
  const openReceipt = rows.find((cost) => cost.row.quantity && isOpen(cost));

  function add(kind) {
    closeAll();
    edit(addCost, newRowId(), kind, toDay(new Date()));
  }

  const questions = (
    <ChoiceError error={reading.question}>
      <ReceiptQuestions form={form} />
    </ChoiceError>
  );
  return (
    <Card title={t("Add a cost")}>
      <Row>
        {offered.map(({ kind, name }) => (
          <Button
            key={kind}
            variant="chip"
            icon="plus"
            label={costLabels()[kind]}
            aria-label={name}
            onPress={() => add(kind)}
          />
        ))}
      </Row>
      {offered.length < kinds().length && (
        <Notice
          message={t("A trip can have at most {receipts} receipts and {extras} other costs.", {
            receipts: LIMITS.receipts,
            extras: LIMITS.extras,
          })}
        />
      )}
      <FareReminders input={draft} edit={edit} onEnter={add} />
      {!openReceipt && reading.question && questions}
      {rows.length > 0 && (
        <View>
          {rows.map((cost) => (
            <CostRow
              key={cost.row.id}
              {...describeCost(cost, draft, reading)}
              isOpen={isOpen(cost)}
              onPress={() => toggle(cost)}
            >
              {isOpen(cost) && (
                <CostFields {...{ form, cost }}>{cost === openReceipt && questions}</CostFields>
              )}
            </CostRow>
          ))}
        </View>
      )}
    </Card>
  );
}
