import {
  energyFamily,
  isBlankEntry,
  setCustomConsumption,
  setCustomEnergy,
} from "@tripcost/domain";

import ClassChips from "./ClassChips";
import ConsumptionField from "./ConsumptionField";
import EnergyTypeField from "./EnergyTypeField";

export default function CustomChoice({ form: { draft, edit }, consumption }) {
  const { custom } = draft.vehicle;
  const entry = custom[energyFamily(custom.energyType)];
  return (
    <>
      <EnergyTypeField
        value={custom.energyType}
        onChange={(energyType) => edit(setCustomEnergy, energyType)}
      />
      <ConsumptionField
        energyType={custom.energyType}
        entry={entry}
        reading={consumption}
        onChange={(figure) => edit(setCustomConsumption, figure)}
      />
      {isBlankEntry(entry) && <ClassChips energyType={custom.energyType} edit={edit} />}
    </>
  );
}
