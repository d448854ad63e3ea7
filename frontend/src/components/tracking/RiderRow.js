import { dropOff, mayPickUp, pickUp, rideStage, t, undoRideStep } from "@tripcost/domain";
import { useState } from "react";
import { View } from "react-native";
import { useDispatch } from "react-redux";

import { showEntry, showKm } from "../../services/display";
import { changeRide } from "../../store/driveActions";
import { space, themedStyles } from "../../theme";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Pill from "../ui/Pill";
import RoundButton from "../ui/RoundButton";
import Row from "../ui/Row";
import ChangeRider from "./ChangeRider";

const stages = () => ({
  fromStart: { pill: t("In the car"), tone: "success", undo: t("Mark as joining later") },
  awaited: { pill: t("Joins later"), tone: "warning", undo: t("Mark as aboard from the start") },
  pickedUp: { pill: t("In the car"), tone: "success", undo: t("Undo pickup") },
  droppedOff: { pill: t("Dropped off"), tone: "neutral", undo: t("Undo drop-off") },
});

function describeRide({ from, to }, unit) {
  // Release 2.0 kept the typed ends of a drive that it resumed.
  const at = ({ measuredKm, distance }) =>
    distance ? `${showEntry(distance)} ${distance.unit}` : showKm(Number(measuredKm), unit);
  if (!from) return to ? t("From the start to {to}", { to: at(to) }) : t("From the start");
  return to
    ? t("From {from} to {to}", { from: at(from), to: at(to) })
    : t("From {from}", { from: at(from) });
}

function describeRides({ rides = [{}] }, unit) {
  return rides.length > 0
    ? rides.map((ride) => describeRide(ride, unit)).join("\n")
    : t("Not picked up yet");
}

/** Pickup and Drop-off keep their places, so that a double tap cannot do both. */
export default function RiderRow({ form, person, share }) {
  const { draft } = form;
  const [isChanging, setIsChanging] = useState(false);
  const styles = useStyles();
  const dispatch = useDispatch();
  const stage = rideStage(person);
  const { pill, tone, undo } = stages()[stage];
  const action = (label, change) => ({
    label,
    "aria-label": `${label}: ${person.name}`,
    onPress: () => dispatch(changeRide(draft.id, person.id, change)),
  });
  return (
    <View style={styles.rider}>
      <Row accessible spread>
        <View style={styles.words}>
          <AppText variant="strong">{person.name}</AppText>
          <AppText variant="small" tone="secondary">
            {describeRides(person, draft.manualDistance.unit)}
          </AppText>
        </View>
        <View style={styles.state}>
          {share && (
            <AppText variant="strong" testID="running-share">
              {share}
            </AppText>
          )}
          <Pill label={pill} tone={tone} />
        </View>
      </Row>
      <Row>
        <Button
          variant={stage === "awaited" ? "accent" : "secondary"}
          disabled={!mayPickUp(person)}
          style={styles.button}
          {...action(t("Pickup"), pickUp)}
        />
        <Button
          variant="secondary"
          disabled={stage === "awaited" || stage === "droppedOff"}
          style={styles.button}
          {...action(t("Drop-off"), dropOff)}
        />
      </Row>
      <Row style={styles.corrections}>
        <Button
          variant="link"
          icon="rotate-left"
          style={styles.undo}
          {...action(undo, undoRideStep)}
        />
        <RoundButton
          icon="pen"
          label={t("Change {name}", { name: person.name })}
          aria-expanded={isChanging}
          onPress={() => setIsChanging(!isChanging)}
        />
      </Row>
      {isChanging && <ChangeRider {...{ form, person }} onClose={() => setIsChanging(false)} />}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  rider: { gap: space.xs, paddingTop: space.sm, borderTopWidth: 1, borderColor: colors.hairline },
  words: { flexShrink: 1 },
  state: { alignItems: "flex-end", gap: space.xxs, marginLeft: "auto" },
  button: { flexGrow: 1 },
  corrections: { flexWrap: "nowrap", justifyContent: "space-between" },
  undo: { flexShrink: 1, alignSelf: "center" },
}));
