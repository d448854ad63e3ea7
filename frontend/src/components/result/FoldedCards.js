import { approximateWaypoints, isEstimated, t } from "@tripcost/domain";
import { useState } from "react";
import { StyleSheet, View } from "react-native";

import { useTripDebts } from "../../hooks/useTripDebts";
import { payeesOf } from "../../services/debtWords";
import { space } from "../../theme";
import Button from "../ui/Button";
import Disclosure from "../ui/Disclosure";
import Row from "../ui/Row";
import MessageCard from "./MessageCard";
import RouteCard from "./RouteCard";

/** The parts of a result that take one line, until they are wanted or hold a warning. */
export default function FoldedCards({ trip, state, onTypeDistance }) {
  const { input } = trip;
  const hasWarning = input.route?.closures || approximateWaypoints(input.waypoints).length > 0;
  const [opened, setOpened] = useState(hasWarning ? "route" : null);
  const isOwed = payeesOf(useTripDebts(trip)).length > 0;
  const opener = (name, label) => (
    <Disclosure
      label={label}
      isOpen={opened === name}
      onToggle={() => setOpened(opened === name ? null : name)}
    />
  );
  return (
    <View style={opened && styles.opened}>
      <Row style={styles.line}>
        {input.waypoints.some(({ text }) => text) && opener("route", t("Route"))}
        {isOwed && opener("message", t("Message"))}
        {isEstimated(input) && (
          <Button variant="link" label={t("Type the distance")} onPress={onTypeDistance} />
        )}
      </Row>
      {opened === "route" && <RouteCard input={input} />}
      {opened === "message" && <MessageCard {...{ trip, state }} />}
    </View>
  );
}

const styles = StyleSheet.create({
  line: { rowGap: 0, columnGap: space.lg },
  opened: { paddingBottom: space.md },
});
