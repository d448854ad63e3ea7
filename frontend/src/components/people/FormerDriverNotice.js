import { handOverCosts, t } from "@tripcost/domain";
import { useState } from "react";

import { showPerson } from "../../services/costWords";
import Button from "../ui/Button";
import Notice from "../ui/Notice";

/** After a change of driver, says which costs stayed with the earlier one, and offers to move them. */
export default function FormerDriverNotice({ form: { reading, edit } }) {
  const { counted, energy, receipts, extras } = reading;
  const driver = counted.find(({ isDriver }) => isDriver);
  const [formerId] = useState(driver?.id);
  const former = counted.find(({ id }) => id === formerId);
  const theirs = [energy, ...receipts, ...extras].filter(
    ({ row, value }) => value && row.paidBy === formerId,
  );
  if (!driver || !former || former === driver || theirs.length === 0) return null;
  return (
    <Notice
      tone="warning"
      message={t("{name} still counts as having paid for: {costs}.", {
        name: showPerson(former, counted),
        costs: theirs.map(({ name }) => name).join(", "),
      })}
    >
      <Button
        variant="link"
        label={t("{name} paid instead", { name: showPerson(driver, counted) })}
        onPress={() => edit(handOverCosts, formerId, driver.id)}
      />
    </Notice>
  );
}
