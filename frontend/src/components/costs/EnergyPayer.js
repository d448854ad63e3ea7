import { showPayer } from "../../services/costWords";
import ChoiceError from "../ui/ChoiceError";
import Fold from "../ui/Fold";
import PayerChoice from "./PayerChoice";

/** Who paid for the drive itself. */
export default function EnergyPayer({ form }) {
  const { energy, counted } = form.reading;
  const label = showPayer(energy.row.paidBy, counted);
  return (
    <ChoiceError error={energy.problem}>
      <Fold
        label={label}
        aria-label={`${energy.name}: ${label}`}
        isNeeded={Boolean(energy.problem)}
      >
        <PayerChoice form={form} cost={energy} />
      </Fold>
    </ChoiceError>
  );
}
