import { t } from "@tripcost/domain";
import { memo, useDeferredValue } from "react";

import { showPerson } from "../../services/costWords";
import { showMoney } from "../../services/display";
import Card from "../ui/Card";
import MoneyRow from "../ui/MoneyRow";

const Shares = memo(function Shares({ reading: { quote, quoteInput, counted } }) {
  if (!quote || counted.length < 2) return null;
  return (
    <Card title={t("Each person")}>
      {counted.map((person, index) => (
        <MoneyRow
          key={person.id}
          name={showPerson(person, counted)}
          amount={showMoney(quote.shares[index], quoteInput.currency)}
        />
      ))}
    </Card>
  );
});

/** Each share as the costs are typed, once the trip has people in it. The keystroke is drawn first. */
export default function LiveShares({ form }) {
  return <Shares reading={useDeferredValue(form.reading)} />;
}
