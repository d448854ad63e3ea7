import { t } from "@tripcost/domain";

import { showMoney } from "../../services/display";
import Card from "../ui/Card";
import AddRider from "./AddRider";
import RiderRow from "./RiderRow";

/** `soFar` is the draft's reading at the distance driven. */
export default function RidersCard({ form, soFar: { counted, quote } }) {
  const { draft } = form;
  const riders = counted
    .map((person, index) => ({
      person,
      share: quote && showMoney(quote.shares[index], draft.currency),
    }))
    // Passengers come first, since they are the ones who get in and out.
    .sort((first, second) => first.person.isDriver - second.person.isDriver);
  return (
    <Card title={t("People")}>
      {riders.length > 1 &&
        riders.map((rider) => <RiderRow key={rider.person.id} form={form} {...rider} />)}
      <AddRider draft={draft} />
    </Card>
  );
}
