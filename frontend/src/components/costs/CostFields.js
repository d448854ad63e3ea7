import {
  ENERGY_UNITS,
  includeExtra,
  nameExtra,
  setCostDay,
  setReceiptQuantity,
  t,
} from "@tripcost/domain";

import { showDay, showEntry } from "../../services/display";
import ChoiceError from "../ui/ChoiceError";
import DayPicker from "../ui/DayPicker";
import Fold from "../ui/Fold";
import NumberField from "../ui/NumberField";
import Row from "../ui/Row";
import TextField from "../ui/TextField";
import Toggle from "../ui/Toggle";
import AmountField from "./AmountField";
import PayerChoice from "./PayerChoice";
import RemoveCost from "./RemoveCost";
import SharersChoice from "./SharersChoice";

function QuantityOfReceipt({ form: { edit }, cost: { row, kindName: name, quantity } }) {
  const { unit } = row.quantity;
  const { label } = ENERGY_UNITS[unit];
  return (
    <NumberField
      label={t("Quantity")}
      aria-label={t("Quantity of {name}, {unit}", { name, unit: label })}
      placeholder={t("Optional")}
      suffix={label}
      value={showEntry(row.quantity)}
      error={quantity.error}
      onChangeText={(text) => edit(setReceiptQuantity, row.id, { text, unit })}
    />
  );
}

function NameOfExtra({ form: { edit }, cost: { row, kindName: name, label } }) {
  return (
    <TextField
      label={t("Name")}
      aria-label={t("Note for {name}", { name })}
      placeholder={t("Optional")}
      value={row.label}
      error={label.error}
      onChangeText={(text) => edit(nameExtra, row.id, text)}
    />
  );
}

/** What the row of a receipt or an extra opens to. `children` follow its amount. */
export default function CostFields({ children, ...parts }) {
  const { draft, edit } = parts.form;
  const { row, kindName: name, problem } = parts.cost;
  const isExtra = !row.quantity;
  const day = row.day ?? draft.date;
  return (
    <>
      <AmountField {...parts} />
      {isExtra ? <NameOfExtra {...parts} /> : <QuantityOfReceipt {...parts} />}
      {children}
      <ChoiceError error={problem}>
        <PayerChoice {...parts} />
        {isExtra && <SharersChoice {...parts} />}
        <Fold label={showDay(day)}>
          <DayPicker
            label={t("Day of {name}", { name })}
            day={day}
            onChange={(next) => edit(setCostDay, row.id, next)}
          />
        </Fold>
      </ChoiceError>
      <Row spread>
        {isExtra && (
          <Toggle
            label={t("Included")}
            aria-label={t("{name} included", { name })}
            checked={row.included}
            onPress={() => edit(includeExtra, row.id, !row.included)}
          />
        )}
        <RemoveCost {...parts} />
      </Row>
    </>
  );
}
