// Which of a country's main roads charge a car. These lists are model-labelled. In a country that
// none of them names, roads are free but for those of stretches.js and those that the source marks.

const codes = (text) => text.split(" ");

/** Nearly every motorway is tolled, at about the country's rate. */
export const TOLLED_MOTORWAYS = codes("AR BA BR CL CN FR GR HR IN IT JP KR MA MY PT RS TW VN");

/** Some motorways are tolled, or they are at rates that differ widely. */
export const SOME_TOLLED_MOTORWAYS = codes(
  "AE AL AU CR DO EG ID IE IR JM KZ MK MM PA PH PK RU TH TJ TN TR",
);

/** Any main road may charge, so there is no telling which way would avoid it. */
export const CHARGING_MAIN_ROADS = codes("AR BG BO BR CL CN CO EC IN MD MX NO PE PY RO UY VN ZA");
