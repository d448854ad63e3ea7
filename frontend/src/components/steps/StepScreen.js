import { useNavigation, useRoute } from "@react-navigation/native";
import { isEstimated, t } from "@tripcost/domain";
import { useEffect } from "react";
import { StyleSheet } from "react-native";
import { useSelector } from "react-redux";

import { useIsWide } from "../../hooks/useIsWide";
import { useFiguresAhead } from "../../hooks/useLazyModule";
import { useRouteOptions } from "../../hooks/useRouteOptions";
import { useSaveTrip } from "../../hooks/useSaveTrip";
import { showDistance, showMissingTolls, showMoney } from "../../services/display";
import { selectDraftWriteProblem } from "../../store/draftsSlice";
import Screen from "../layout/Screen";
import MapCredit from "../map/MapCredit";
import TripMap from "../map/TripMap";
import RouteStatus from "../plan/RouteStatus";
import Button from "../ui/Button";
import ErrorText from "../ui/ErrorText";
import Notice from "../ui/Notice";
import CurrencyChangeNotice from "./CurrencyChangeNotice";
import DiscardDraft from "./DiscardDraft";
import StepFooter from "./StepFooter";
import StepHeader from "./StepHeader";
import { stepsOf } from "./steps";

/** Finds the route again on a later step, where a pickup can change the way home. */
function RouteAgain({ form, onTypeDistance }) {
  return (
    <RouteStatus
      draft={form.draft}
      routes={useRouteOptions(form)}
      onTypeDistance={onTypeDistance}
    />
  );
}

/** One step of entering a trip. Its footer has the live figure, and any `tools`, and goes on or saves. */
export default function StepScreen({ form, title, scrollRef, tools, aside, children }) {
  const { draft, reading, check } = form;
  const navigation = useNavigation();
  const { name, params } = useRoute();
  const writeProblem = useSelector(selectDraftWriteProblem);
  const save = useSaveTrip(form);
  useFiguresAhead();

  // Another step may send the user here to mend something.
  useEffect(() => {
    if (!params.toMend || !check.hasInvalidField) return;
    check.reveal();
    navigation.setParams({ toMend: undefined });
  }, [params.toMend, check, navigation]);

  const keepsMap = useIsWide() && !aside && Boolean(draft.route ?? draft.drive);
  const steps = stepsOf(draft);
  const position = steps.findIndex(({ screen }) => screen === name);
  const next = draft.kind === "planned" && position >= 0 && steps[position + 1];
  const open = ({ screen }, more) =>
    navigation.navigate(screen, { draftId: draft.id, ...more }, { pop: true });
  const blockingIn = ({ problems }) =>
    steps.slice(0, next ? position + 1 : undefined).find(({ problem }) => problems[problem]);
  const blocking = blockingIn(reading);
  const goOn = next && {
    label: steps[position].next,
    onPress: () => (blockingIn(form.finishTyping().reading) ? check.reveal() : open(next)),
  };

  const { distance } = reading.distance.value ?? {};
  const live =
    name === "PlanTrip"
      ? {
          caption: isEstimated(draft) ? t("Estimate") : t("Distance"),
          figure: distance && showDistance(distance),
        }
      : {
          caption: t("Total"),
          figure: reading.cost && showMoney(reading.cost.total, draft.currency),
          note: showMissingTolls(draft),
        };
  const shownProblem = check.isRevealed && blocking;
  const isShownByField = check.hasInvalidField && (position < 0 || blocking === steps[position]);

  return (
    <Screen
      scrollRef={scrollRef}
      aside={keepsMap ? <TripMap input={draft} /> : aside}
      header={
        <StepHeader
          {...{ title, position }}
          kind={draft.kind}
          isCopy={draft.isCopy}
          onOpen={open}
        />
      }
      footer={
        <>
          {tools}
          <Notice tone="warning" message={save.warning} />
          <ErrorText
            message={
              save.error && t("The trip was not saved. {reason}", { reason: save.error.message })
            }
          />
          {shownProblem && !isShownByField && (
            <ErrorText message={reading.problems[blocking.problem].message} />
          )}
          {shownProblem && !isShownByField && blocking !== steps[position] && (
            <Button
              variant="link"
              label={t("Go to {label}", { label: blocking.label })}
              onPress={() => open(blocking, { toMend: true })}
            />
          )}
          <StepFooter {...live} action={goOn || save} />
        </>
      }
    >
      <Notice tone="danger" title={t("What you type is not being stored")} message={writeProblem} />
      {name !== "PlanTrip" && draft.kind === "planned" && !draft.isManual && !draft.route && (
        <RouteAgain form={form} onTypeDistance={() => open(steps[0], { typeDistance: true })} />
      )}
      <CurrencyChangeNotice form={form} />
      {children}
      {keepsMap && draft.route && <MapCredit />}
      {draft.touchedAt && <DiscardDraft draft={draft} style={styles.discard} />}
    </Screen>
  );
}

const styles = StyleSheet.create({
  discard: { alignSelf: "center" },
});
