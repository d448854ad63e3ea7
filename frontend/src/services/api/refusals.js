import { MAX_WAYPOINTS, t } from "@tripcost/domain";

import { languageInUse } from "../locale";

const refusalsByCode = () => ({
  rate_limited: t("Too many requests. Try again in a minute."),
  busy: t("The server is busy. Try again shortly."),
  storage_full: t("The server is out of storage. Try again later."),
  storage_share_used: t(
    "Your network has stored too much on this server. Try again in a few days.",
  ),
  too_large: t("This is too large for the server."),
  not_found: t("This result is expired or not found."),
  expired: t("This result has expired."),
  wrong_token: t("This device is not allowed to change the link."),
  no_map: t("The server's map is missing or damaged."),
  routing_unavailable: t("This server cannot plan routes at the moment."),
  same_place: t("The places are all the same, so there is nothing to drive."),
  off_map: t("The map has no road near one of the places."),
  no_route: t("The app knows of no way between these places."),
  too_far: t("Two of the places are too far apart. Add a stop between them."),
  short_link: t(
    "A shortened link does not say where it leads. Open it, then paste the full address, or type the place.",
  ),
  unreadable_link: t(
    "This link names no place that can be read. Type the place, or paste its coordinates.",
  ),
  link_place_unknown: t("A place in this link was not found. Type it, or paste its coordinates."),
  too_many_places: t(
    "These directions have more than {limit} places, which is the most for a trip.",
    { limit: MAX_WAYPOINTS },
  ),
  plus_code_needs_town: t("A short plus code needs its town. Add the town after the code."),
});

/** The backend writes in English, and with more detail. Other languages go by the code. */
export function showRefusal({ code, message }, status) {
  if (languageInUse() === "en") return message;
  return (
    refusalsByCode()[code] ??
    (status >= 500
      ? t("The server failed. Try again in a moment.")
      : t("The server did not accept this. Check what you entered."))
  );
}
