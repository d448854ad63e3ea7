import { energyLabels, t } from "@tripcost/domain";
import { useState } from "react";

import Notice from "../ui/Notice";
import Segmented from "../ui/Segmented";
import CatalogueRows from "./CatalogueRows";

const driveLabels = () => ({ ...energyLabels(), hybrid: t("Hybrid") });

/** Estimates by size, starting from what the searched `text` says of the car. */
export default function ClassChoices({ catalogue, text, onPick }) {
  const guess = catalogue.classOf(text);
  const [drive = guess.drive, setDrive] = useState();
  const classes = catalogue.listClasses(drive);
  const suggested = classes.find(({ vehicleClass }) => vehicleClass === guess.vehicleClass);
  return (
    <>
      {guess.vehicleClass === "none" && (
        <Notice
          tone="warning"
          message={t("This vehicle uses more than its class does, so your own figure is better.")}
        />
      )}
      <Segmented
        bare
        label={t("Runs on")}
        options={driveLabels()}
        value={drive}
        onChange={setDrive}
      />
      <CatalogueRows
        testID="vehicle-class"
        entries={suggested ? [suggested, ...classes.filter((one) => one !== suggested)] : classes}
        {...{ suggested, onPick }}
      />
    </>
  );
}
