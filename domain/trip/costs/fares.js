import { fold } from "../../text.js";

// In any of the app's languages, since a note keeps the one that it was typed in.
const FARE_WORDS = {
  toll: /toll|maut|peaje|peage|pedagg/,
  vignette: /vignett|vineta|pickerl/,
  ferry: /ferr(y|i\b|ies|is)|fae?hre\b|transbordador|traversier|traghett/,
};

/**
 * The fares that the chosen route calls for, of "toll", "vignette" and "ferry", until each has an
 * amount or the user has said that there was none.
 */
export function missingFares({ route, isManual, extras, noFares = [] }) {
  if (!route || isManual) return [];
  const isCalledFor = {
    // A vignette alone also counts as `hasToll`.
    toll: route.hasToll && (route.tolls || route.unpricedTolls || !route.vignettes),
    vignette: route.vignettes?.length > 0,
    ferry: route.ferryKm > 0,
  };
  const isEntered = (fare) =>
    extras.some(({ type, label, amount: { value, text, typicalAsOf } }) => {
      // A guess for one country says nothing of another that has none.
      if (typicalAsOf && route.unpricedTolls) return false;
      if (type === fare) return (value ?? text).trim() !== "";
      return type === "other" && FARE_WORDS[fare].test(fold(label)) && /[1-9]/.test(value ?? text);
    });
  return Object.keys(FARE_WORDS).filter(
    (fare) => isCalledFor[fare] && !noFares.includes(fare) && !isEntered(fare),
  );
}

export const lacksTolls = (input) => missingFares(input).some((fare) => fare !== "ferry");

export const isGuess = ({ amount }) => Boolean(amount.typicalAsOf);

/** Runs after every edit. A guess belongs to its route, and another route's is offered anew. */
export function followTolls(draft, before) {
  const tollsOf = ({ route }) => JSON.stringify(route?.tolls);
  if (before.route && before.extras.some(isGuess) && tollsOf(draft) !== tollsOf(before)) {
    draft.extras = draft.extras.filter((extra) => !isGuess(extra));
  }
}
