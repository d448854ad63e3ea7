import { LIMITS, linkState, t } from "@tripcost/domain";
import { useState } from "react";
import { StyleSheet } from "react-native";
import { useSelector } from "react-redux";

import { useAction } from "../../hooks/useAction";
import { useLiveClaims } from "../../hooks/useLiveClaims";
import { useNewLink } from "../../hooks/useNewLink";
import { useTripDebts } from "../../hooks/useTripDebts";
import { useTripMessage } from "../../hooks/useTripMessage";
import { payeesOf } from "../../services/debtWords";
import { hasShareSheet } from "../../services/platform";
import { publishLink } from "../../store/sync/tripLinks";
import { selectJobs } from "../../store/sync/outboxSlice";
import { selectTrip } from "../../store/tripsSlice";
import { space } from "../../theme";
import PayQuestion from "../pay/PayQuestion";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import ConfirmDialog from "../ui/ConfirmDialog";
import ErrorText from "../ui/ErrorText";
import Row from "../ui/Row";
import EarlyExpiry from "./EarlyExpiry";

const whatIsUploaded = () =>
  t(
    "This uploads the title, date, distance and costs, each name with its amounts and payments, and the route without the 300 m round its start, stops and destination. Anyone with the link can see them for 7 days.",
  );

/** Stays in view under the result: the link, and the message that says who pays whom. */
export default function ShareFooter({ trip, state }) {
  const [isAsking, setIsAsking] = useState(false);
  const [openedAt] = useState(Date.now);
  const isWaiting = useSelector((all) => selectJobs(all)[trip.link?.id]?.kind === "publish");
  const message = useTripMessage(trip, state);
  useLiveClaims((state === "current" || state === "outdated") && trip.link.id);
  const publishing = useAction((mayMakeLink) => async (dispatch, getState) => {
    await dispatch(publishLink(trip.id, { mayMakeLink }));
    // Whoever has the old address would not find the new one, so that is never made unasked.
    setIsAsking(linkState(selectTrip(getState(), trip.id), Date.now()) === "gone");
  });
  const { make, question } = useNewLink({
    readyId: state === "current" && trip.link.id,
    payees: payeesOf(useTripDebts(trip)),
    copyLink: message.copyLink,
  });
  const failure = state !== "current" && !publishing.isPending && publishing.error;

  function makeLink() {
    setIsAsking(false);
    make(publishing, true);
  }

  const share = { icon: "share-nodes", label: t("Share link"), onPress: () => setIsAsking(true) };
  const actions = {
    none: failure ? { icon: "arrows-rotate", label: t("Retry"), onPress: makeLink } : share,
    gone: share,
    outdated: {
      icon: "arrows-rotate",
      label: failure ? t("Retry") : t("Update link"),
      onPress: () => publishing.mutate(false),
    },
    current: hasShareSheet()
      ? { icon: "paper-plane", label: t("Send link"), onPress: message.send }
      : { icon: "copy", label: t("Copy link"), onPress: message.copyLink },
  };

  return (
    <>
      <ErrorText message={failure?.message || message.problem} />
      {state !== "current" && isWaiting && !publishing.isPending && (
        <AppText role="status" variant="small" tone="secondary">
          {t("The app keeps trying to send the link, even after a restart.")}
        </AppText>
      )}
      {state === "outdated" && (
        <AppText role="status" variant="small" tone="warning">
          {t("The link does not show your latest changes.")}
        </AppText>
      )}
      {message.copied && (
        <AppText role="status" variant="small" tone="success">
          {message.copied}
        </AppText>
      )}
      <PayQuestion {...question} />
      <Row>
        <Button {...actions[state]} busy={publishing.isPending} style={styles.button} />
        <Button
          variant="secondary"
          label={t("Copy as message")}
          onPress={message.copy}
          style={styles.button}
        />
      </Row>
      {isAsking && (
        <ConfirmDialog
          title={state === "gone" ? t("Make a new link?") : t("Share this trip?")}
          message={
            state === "gone"
              ? `${t("The earlier link has expired or is gone. A new one has a new address, which you will have to send again.")} ${whatIsUploaded()}`
              : whatIsUploaded()
          }
          variant="primary"
          confirmLabel={t("Create link")}
          onConfirm={makeLink}
          onCancel={() => setIsAsking(false)}
        >
          <EarlyExpiry trip={trip} expiresAt={openedAt + LIMITS.linkLifeMs} />
        </ConfirmDialog>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  button: { flexGrow: 1, paddingHorizontal: space.sm },
});
