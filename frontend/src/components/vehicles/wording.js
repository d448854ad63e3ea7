import {
  ENERGY_UNITS,
  catalogueName,
  energyLabels,
  likelyConsumption,
  officialConsumption,
  roadGap,
  t,
} from "@tripcost/domain";

import { showConsumption } from "../../services/display";

const sources = () => ({ EPA: t("US EPA"), VCA: t("UK VCA"), ADEME: t("French ADEME") });

// A class has no make.
const isClass = (entry) => entry.make === "";

// The other tests go by one name in every language.
const showCycle = ({ cycle }) => (cycle === "NEDC" ? t("NEDC") : cycle);

export const showPriceUnit = (currency, unit) =>
  t("{currency} per {label}", { currency, label: ENERGY_UNITS[unit].label });

export const showEntryTitle = (entry) =>
  [catalogueName(entry), energyLabels()[entry.energyType], !isClass(entry) && entry.years]
    .filter(Boolean)
    .join(" · ");

/** What stands under the likely figure in a list. */
export function showOfficial(entry, unit) {
  const official = t("{consumption} in the {cycle} test", {
    consumption: showConsumption(officialConsumption(entry, unit)),
    cycle: showCycle(entry),
  });
  return isClass(entry) ? official : `${entry.years} · ${official}`;
}

/** Where a picked entry's figure comes from, and how far to trust it. */
export function explainEstimate(entry, unit) {
  const official = showConsumption(officialConsumption(entry, unit));
  const likely = showConsumption(likelyConsumption(entry, unit));
  const origin = t("{source}, {cycle} test", {
    source: sources()[entry.source],
    cycle: showCycle(entry),
  });
  const gap = roadGap(entry);
  return [
    isClass(entry)
      ? t("A typical car of this class has an official figure of {official} ({origin}).", {
          official,
          origin,
        })
      : t("The official figure is {official} ({origin}).", { official, origin }),
    gap > 0
      ? t("Such cars use about {gap}% more on the road, which makes it {likely}.", { gap, likely })
      : t("That test is close to use on the road."),
    isClass(entry) && entry.energyType === "lpg" && t("It is worked out from the petrol cars."),
    t("Change it if you know your own."),
  ]
    .filter(Boolean)
    .join(" ");
}
