import { attempt, readOwedAmount, t } from "@tripcost/domain";
import { useState } from "react";

import { FormCheckContext, useFormCheck } from "../../hooks/useFormCheck";
import { deviceNotation } from "../../services/locale";
import Button from "../ui/Button";
import NumberField from "../ui/NumberField";

/** Takes the amount that was paid, which may be more than is owed. */
export default function PartPayment({ currency, onPay }) {
  const check = useFormCheck();
  const [text, setText] = useState("");
  const { value, error } = attempt(() => readOwedAmount(text, currency, deviceNotation()));
  const record = () => (error ? check.reveal() : onPay(value));
  return (
    <FormCheckContext value={check}>
      <NumberField
        label={t("Part payment")}
        suffix={currency}
        value={text}
        error={error}
        onChangeText={setText}
        onSubmitEditing={record}
      />
      <Button variant="link" icon="check" label={t("Record payment")} onPress={record} />
    </FormCheckContext>
  );
}
