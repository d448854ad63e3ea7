import { LIMITS, addRide, confirmRides, setRides, t } from "@tripcost/domain";
import { useState } from "react";
import { StyleSheet } from "react-native";
import { useSelector } from "react-redux";

import { usePaywall } from "../../hooks/usePaywall";
import { selectIsPro } from "../../store/entitlementSlice";
import { space } from "../../theme";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Notice from "../ui/Notice";
import Row from "../ui/Row";
import RideEnd, { stopsOf } from "./RideEnd";

/** Where a person gets in and out. Rides that a trip already has stay editable without Pro. */
export default function Rides({ form, person, who, reading }) {
  const { draft, edit } = form;
  const { id, rides } = person;
  const [hadRides] = useState(Boolean(rides || draft.drive));
  const isPro = useSelector(selectIsPro);
  const openPaywall = usePaywall("rides", () => {});
  // Until a drive has finished, its pickups are made in the car.
  if (draft.kind === "tracked" && !draft.drive) return null;
  if (!isPro && !hadRides) {
    return (
      <Button
        variant="link"
        icon="lock"
        label={t("Gets in or out on the way")}
        onPress={openPaywall}
      />
    );
  }

  const stops = stopsOf(draft);
  const count = Math.max(rides?.length ?? 0, 1);
  return (
    <>
      {rides?.length === 0 && (
        <AppText variant="small" tone="secondary">
          {t("Never picked up.")}
        </AppText>
      )}
      {Array.from({ length: count }, (_, index) => (
        <Row key={index} style={styles.ends}>
          {["from", "to"].map((side) => (
            <RideEnd
              key={side}
              {...{ form, person, who, stops, index, side }}
              reading={reading.rides?.[index]?.[side]}
            />
          ))}
        </Row>
      ))}
      {reading.isDoubtful && (
        <Notice
          tone="warning"
          message={t(
            "The trip's distance is not what was measured. Type how far into it {who} really got in and out.",
            { who },
          )}
        >
          <Button
            variant="link"
            label={t("These are right")}
            aria-label={t("These are right: {who}", { who })}
            onPress={() => edit(confirmRides, id, reading)}
          />
        </Notice>
      )}
      {rides && (
        <Row style={styles.actions}>
          {rides.at(-1)?.to && count < LIMITS.rides && (
            <Button
              variant="link"
              label={t("Gets in again")}
              aria-label={t("Gets in again: {who}", { who })}
              onPress={() => edit(addRide, id)}
            />
          )}
          <Button
            variant="link"
            label={count > 1 ? t("Remove the last ride") : t("Rides the whole way")}
            onPress={() => edit(setRides, id, count > 1 ? rides.slice(0, -1) : undefined)}
          />
        </Row>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  ends: { alignItems: "flex-start" },
  actions: { rowGap: 0, columnGap: space.lg },
});
