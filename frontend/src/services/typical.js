// The figures that are offered where the user has none. They are a download of their own.
import { classesFor } from "@tripcost/domain/catalogue/classes.js";
import * as typical from "@tripcost/domain/typical/index.js";

import classEntries from "../../assets/vehicleClasses.json";
import { toDay } from "./calendarDay";
import { deviceRegion } from "./locale";

export { namesOfCountry, showCountry } from "./countryNames";

export const listClasses = (drive) => classesFor(classEntries, { drive, region: deviceRegion() });

const here = () => ({ region: deviceRegion(), today: toDay(new Date()) });

export const typicalPriceFor = (draft) => typical.typicalPriceFor(draft, here());

export const officialRateFor = (draft) => typical.officialRateFor(draft, here());

export const roughAnswer = (draft, reading, people) =>
  typical.roughAnswer(draft, reading, {
    ...{ ...here(), people },
    classes: listClasses(reading.energyType),
  });
