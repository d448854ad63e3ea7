import { keepTypedDistance, priceByAmount, setDistanceUnit, t } from "@tripcost/domain";
import { useEffect, useRef } from "react";

import withDraft from "../components/layout/withDraft";
import MapCredit from "../components/map/MapCredit";
import CoverageHint from "../components/plan/CoverageHint";
import ManualDistanceField from "../components/plan/ManualDistanceField";
import MoveBar from "../components/plan/MoveBar";
import RoughAnswer from "../components/plan/RoughAnswer";
import RouteChoices from "../components/plan/RouteChoices";
import RouteStatus from "../components/plan/RouteStatus";
import RoutesMap from "../components/plan/RoutesMap";
import WaypointsCard from "../components/plan/WaypointsCard";
import StepScreen from "../components/steps/StepScreen";
import Button from "../components/ui/Button";
import Card from "../components/ui/Card";
import Notice from "../components/ui/Notice";
import Segmented from "../components/ui/Segmented";
import { useIsWide } from "../hooks/useIsWide";
import { useRouteOptions } from "../hooks/useRouteOptions";
import { useWaypointList } from "../hooks/useWaypointList";
import { distanceLabels, showEntry } from "../services/display";
import { newRowId } from "../services/ids";

function EarlierDistance({ form: { draft, edit } }) {
  const entry = draft.typedFor?.distance;
  if (!entry) return null;
  const distance = `${showEntry(entry)} ${entry.unit}`;
  return (
    <Notice
      message={t("The places have changed, so the {distance} you typed is no longer used.", {
        distance,
      })}
    >
      <Button
        variant="link"
        label={t("Use {distance}", { distance })}
        onPress={() => edit(keepTypedDistance)}
      />
    </Notice>
  );
}

function PlanTripScreen({ form, navigation, route }) {
  const { draft, edit } = form;
  const scrollRef = useRef(null);
  const distanceInput = useRef(null);
  const onTypeDistance = () => distanceInput.current.focus();
  const routes = useRouteOptions(form);
  const list = useWaypointList(form, onTypeDistance);
  const isWide = useIsWide();

  // Another screen may send the user here to type the distance.
  const wantsDistance = route.params.typeDistance;
  useEffect(() => {
    if (!wantsDistance) return;
    distanceInput.current.focus();
    navigation.setParams({ typeDistance: undefined });
  }, [wantsDistance, navigation]);

  function skipToAmount() {
    edit(priceByAmount, newRowId());
    navigation.navigate("Costs", { draftId: draft.id });
  }

  return (
    <StepScreen
      form={form}
      title={draft.editsTripId ? t("Edit trip") : t("Plan trip")}
      scrollRef={scrollRef}
      aside={isWide && <RoutesMap draft={draft} routes={routes} />}
      tools={<MoveBar list={list} />}
    >
      <WaypointsCard list={list} options={routes.options} scrollRef={scrollRef} />
      <EarlierDistance form={form} />
      <RouteStatus {...{ draft, routes, onTypeDistance }} />
      <CoverageHint list={list} />
      <RoughAnswer form={form} />
      {!isWide && <RoutesMap isFramed draft={draft} routes={routes} />}
      <RouteChoices {...{ form, routes, onTypeDistance }} />
      <Card title={t("Or type the distance")}>
        <ManualDistanceField form={form} ref={distanceInput} />
        <Segmented
          bare
          label={t("Distance unit")}
          options={distanceLabels()}
          value={draft.manualDistance.unit}
          onChange={(unit) => edit(setDistanceUnit, unit)}
        />
        <Button variant="link" label={t("I only know the amount")} onPress={skipToAmount} />
      </Card>
      <MapCredit />
    </StepScreen>
  );
}

export default withDraft(PlanTripScreen);
