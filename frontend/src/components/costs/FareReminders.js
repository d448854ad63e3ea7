import { addTollGuesses, isGuess, missingFares, sayNoFare, t } from "@tripcost/domain";

import { useTypical } from "../../hooks/useLazyModule";
import { showMoney, showMonthOf } from "../../services/display";
import { newRowId } from "../../services/ids";
import Button from "../ui/Button";
import Notice from "../ui/Notice";

function tollReminder({ route, wayHome, extras }, listed) {
  const { tolls, tollsAsOf, unpricedTolls } = route;
  const guesses = !extras.some(isGuess) && tolls;
  const amounts =
    guesses &&
    guesses.map(
      ({ country, amount, currency }) => `${listed([country])} ${showMoney(amount, currency)}`,
    );
  return {
    sentences: [
      wayHome
        ? t("This route has a toll. Its price, there and back, is not in the total yet.")
        : t("This route has a toll. Its price is not in the total yet."),
      guesses &&
        t("A guess, as of {month}: {amounts}.", {
          month: showMonthOf(tollsAsOf),
          amounts: amounts.join(", "),
        }),
      tolls &&
        unpricedTolls &&
        t("There is no figure for {countries}.", { countries: listed(unpricedTolls) }),
    ],
    guesses,
    enter: t("Enter the toll"),
    none: t("There was no toll"),
  };
}

const vignetteReminder = ({ route }, listed) => ({
  sentences: [
    t("This route needs a vignette for: {countries}. Its price is not in the total yet.", {
      countries: listed(route.vignettes),
    }),
  ],
  enter: t("Enter the vignette"),
  none: t("No vignette to pay"),
});

const ferryReminder = ({ wayHome }) => ({
  sentences: [
    wayHome
      ? t("The ferry burns no fuel. The fares for both crossings are not in the total yet.")
      : t("The ferry crossing burns no fuel. Its fare is not in the total yet."),
  ],
  enter: t("Enter the fare"),
  none: t("There was no fare"),
});

const REMINDERS = { toll: tollReminder, vignette: vignetteReminder, ferry: ferryReminder };

/** A notice for each fare that the route calls for and the trip lacks. */
export default function FareReminders({ input, edit, onEnter }) {
  const showCountry = useTypical()?.showCountry ?? String;
  const listed = (countries) => countries.map(showCountry).join(", ");
  const asExtra = (toll) => ({
    ...toll,
    id: newRowId(),
    label: t("Tolls, {country}", { country: showCountry(toll.country) }),
  });

  return missingFares(input).map((fare) => {
    const { sentences, guesses, enter, none } = REMINDERS[fare](input, listed);
    return (
      <Notice key={fare} tone="warning" message={sentences.filter(Boolean).join(" ")}>
        {guesses && (
          <Button
            variant="link"
            label={t("Use the guess")}
            onPress={() => edit(addTollGuesses, guesses.map(asExtra))}
          />
        )}
        <Button variant="link" label={enter} onPress={() => onEnter(fare)} />
        <Button variant="link" label={none} onPress={() => edit(sayNoFare, fare)} />
      </Notice>
    );
  });
}
