import {
  catalogueName,
  chooseCatalogueVehicle,
  setVehicleSource,
  startingFigure,
  t,
} from "@tripcost/domain";
import { useSelector } from "react-redux";

import { useTypical } from "../../hooks/useLazyModule";
import { selectSettings } from "../../store/settingsSlice";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Row from "../ui/Row";

const COMMONEST = ["small", "family", "suv"];

/** One tap to a figure, for someone who does not know theirs. */
export default function ClassChips({ energyType, edit }) {
  const settings = useSelector(selectSettings);
  const classes = useTypical()?.listClasses(energyType) ?? [];
  return (
    <>
      <AppText variant="small" tone="secondary">
        {t("Not sure? Take a typical car.")}
      </AppText>
      <Row>
        {classes
          .filter(({ vehicleClass }) => COMMONEST.includes(vehicleClass))
          .map((entry) => (
            <Button
              key={entry.ref}
              variant="chip"
              label={catalogueName(entry)}
              onPress={() => edit(chooseCatalogueVehicle, entry, startingFigure(entry, settings))}
            />
          ))}
        <Button
          variant="chip"
          label={t("More classes")}
          onPress={() => edit(setVehicleSource, "catalogue")}
        />
      </Row>
    </>
  );
}
