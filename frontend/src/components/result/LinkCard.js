import { t } from "@tripcost/domain";
import { StyleSheet } from "react-native";

import { useAction } from "../../hooks/useAction";
import { useBriefSuccess } from "../../hooks/useBriefSuccess";
import { useTripMessage } from "../../hooks/useTripMessage";
import { showDate } from "../../services/display";
import { hasShareSheet } from "../../services/platform";
import { refreshLink } from "../../store/sync/outbox";
import { space } from "../../theme";
import TripCodeButton from "../pay/TripCodeButton";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Card from "../ui/Card";
import Notice from "../ui/Notice";
import Row from "../ui/Row";
import EarlyExpiry from "./EarlyExpiry";

/** The trip's link, once it has had one. */
export default function LinkCard({ trip, state }) {
  const { id, expiresAt } = trip.link;
  const message = useTripMessage(trip, state);
  const refreshing = useBriefSuccess(useAction(() => refreshLink(id)));
  if (state === "gone") {
    return (
      <Notice message={t("The earlier link is expired or not found. You can make a new one.")} />
    );
  }
  return (
    <Card title={t("Link")}>
      <AppText selectable testID="link" variant="smallStrong" tone="action" numberOfLines={2}>
        {message.address}
      </AppText>
      <AppText variant="small" tone="secondary">
        {t("Open until {date}.", { date: showDate(new Date(expiresAt)) })}
      </AppText>
      <EarlyExpiry trip={trip} expiresAt={Date.parse(expiresAt)} />
      <Row style={styles.actions}>
        <TripCodeButton {...{ trip, state }} />
        {hasShareSheet() && (
          <Button variant="link" icon="copy" label={t("Copy link")} onPress={message.copyLink} />
        )}
        <Button
          variant="link"
          icon="rotate"
          label={t("Refresh paid status")}
          busy={refreshing.isPending}
          onPress={refreshing.mutate}
        />
      </Row>
      <Notice tone="success" message={message.copied} />
      <Notice tone="danger" message={message.problem} />
      <Notice
        tone="success"
        message={refreshing.isSuccess && t("The paid status is up to date.")}
      />
      <Notice tone="danger" message={refreshing.error?.message}>
        <Button variant="link" label={t("Retry")} onPress={refreshing.mutate} />
      </Notice>
    </Card>
  );
}

const styles = StyleSheet.create({
  actions: { rowGap: 0, columnGap: space.lg, marginVertical: -space.xs },
});
