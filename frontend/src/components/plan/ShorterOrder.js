import { applyOrder, placedWaypoints, routeId, routeKey, t } from "@tripcost/domain";

import { useShorterOrder } from "../../hooks/useShorterOrder";
import { showDistance, showDuration } from "../../services/display";
import Button from "../ui/Button";
import Notice from "../ui/Notice";

// With fewer than two stops there is only one order.
const FEWEST_WAYPOINTS = 4;

function describeSaving({ saved, savedMin }) {
  const [distance, time] = [showDistance(saved), showDuration(Math.abs(savedMin))];
  if (savedMin === 0) return t("Saves {distance} and takes the same time.", { distance });
  return savedMin > 0
    ? t("Saves {distance} and {time}.", { distance, time })
    : t("Saves {distance}, but takes {time} longer.", { distance, time });
}

function Suggestion({ draft, options, onAccept }) {
  const { offer, error, isPending, isAnswered, ask, dismiss } = useShorterOrder(draft, options);
  if (offer) {
    const lines = applyOrder(draft.waypoints, offer.order).flatMap(({ text, place }, index) =>
      place ? `${index + 1}. ${text}` : [],
    );
    if (offer.route.isEstimate) lines.push(t("The saving is an estimate."));
    return (
      <Notice tone="success" title={describeSaving(offer)} message={lines.join("\n")}>
        <Button variant="link" label={t("Use this order")} onPress={() => onAccept(offer)} />
        <Button variant="link" label={t("Keep mine")} onPress={dismiss} />
      </Notice>
    );
  }
  if (isAnswered) return <Notice message={t("No shorter order was found.")} />;
  return (
    <>
      <Notice tone="danger" message={error?.message} />
      <Button
        variant="link"
        icon="wand-magic-sparkles"
        label={t("Suggest a shorter order")}
        busy={isPending}
        onPress={ask}
      />
    </>
  );
}

/** Offers an order of the stops, and changes nothing until it is accepted. */
export default function ShorterOrder({ draft, options, onAccept }) {
  const { route, waypoints, isManual } = draft;
  if (!route || isManual || placedWaypoints(waypoints).length < FEWEST_WAYPOINTS) return null;
  // The key drops a suggestion as soon as the places or the route it was for have changed.
  const key = `${routeKey(draft)} ${routeId(route)}`;
  return <Suggestion key={key} {...{ draft, options, onAccept }} />;
}
