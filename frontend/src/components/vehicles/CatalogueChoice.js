import {
  chooseCatalogueVehicle,
  isSameConsumption,
  savedFrom,
  setVehicleSource,
  startingFigure,
  t,
  vehicleNameOf,
} from "@tripcost/domain";
import { useSelector } from "react-redux";

import { useSaveVehicle } from "../../hooks/useSaveVehicle";
import { selectSettings } from "../../store/settingsSlice";
import { selectVehicles } from "../../store/vehiclesSlice";
import Button from "../ui/Button";
import ErrorText from "../ui/ErrorText";
import CatalogueNote from "./CatalogueNote";
import CatalogueSearch from "./CatalogueSearch";
import ConsumptionField from "./ConsumptionField";

function PickedEntry({ form: { draft, edit, check }, consumption }) {
  const { entry, figure } = draft.vehicle.catalogue;
  const earlier = savedFrom(entry, useSelector(selectVehicles));
  const saving = useSaveVehicle();
  const isUpdate =
    earlier && consumption.value && !isSameConsumption(earlier.consumption, consumption.value);

  function saveAsVehicle() {
    if (!consumption.value) return check.reveal();
    const { energyType, ref: catalogueRef } = entry;
    const first = { name: vehicleNameOf(entry), energyType, catalogueRef, odometer: null };
    const fields = { ...(earlier ?? first), consumption: consumption.value };
    return saving.mutate({ fields, vehicleId: earlier?.id, draftId: draft.id });
  }

  return (
    <>
      <CatalogueNote entry={entry} unit={figure.unit}>
        <Button
          variant="link"
          label={isUpdate ? t("Update my {name}", { name: earlier.name }) : t("Save as my vehicle")}
          busy={saving.isPending}
          onPress={saveAsVehicle}
        />
      </CatalogueNote>
      <ErrorText message={saving.error?.message} />
      <ConsumptionField
        energyType={entry.energyType}
        catalogueEntry={entry}
        entry={figure}
        reading={consumption}
        onChange={(next) => edit(chooseCatalogueVehicle, entry, next)}
      />
    </>
  );
}

export default function CatalogueChoice({ form, consumption }) {
  const settings = useSelector(selectSettings);
  const { draft, edit } = form;
  return (
    <>
      <CatalogueSearch
        startsWithClasses={!draft.vehicle.catalogue}
        onPick={(entry) => edit(chooseCatalogueVehicle, entry, startingFigure(entry, settings))}
        onGiveUp={() => edit(setVehicleSource, "custom")}
      />
      {draft.vehicle.catalogue && <PickedEntry {...{ form, consumption }} />}
    </>
  );
}
