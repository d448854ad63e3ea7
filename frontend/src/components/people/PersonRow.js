import { renamePerson, setDriver, setPays, t } from "@tripcost/domain";
import { useState } from "react";
import { View } from "react-native";

import { showMoney } from "../../services/display";
import { showRidesAndSeats } from "../../services/rideWords";
import { radius, size, space, textWidth, themedStyles } from "../../theme";
import AppText from "../ui/AppText";
import CheckMark from "../ui/CheckMark";
import ConfirmDialog from "../ui/ConfirmDialog";
import Disclosure from "../ui/Disclosure";
import Icon from "../ui/Icon";
import RoundButton from "../ui/RoundButton";
import Row from "../ui/Row";
import Tap from "../ui/Tap";
import TextField from "../ui/TextField";
import Rides from "./Rides";
import Seats from "./Seats";
import WhoNote from "./WhoNote";

/** One line for a person, which opens to their seats and rides. `onRemove` is left out for the only one. */
export default function PersonRow({ form, index, identities, paidAs, car, ...row }) {
  const { isNew, onSubmit, onRemove } = row;
  const styles = useStyles();
  const { draft, reading, edit } = form;
  const person = draft.participants[index];
  const { id, isDriver } = person;
  const { name, ride } = reading.people[index];
  const who = person.name.trim() || t("Person {number}", { number: index + 1 });
  const share = reading.quote?.shares[reading.counted.findIndex((one) => one.id === id)];
  const shownShare = share && showMoney(share, draft.currency);
  const remarks = showRidesAndSeats(draft, person, ride);
  const [isOpen, setIsOpen] = useState(false);
  const [isAsking, setIsAsking] = useState(false);
  if ((ride.error || ride.isDoubtful) && !isOpen) setIsOpen(true);

  function makeDriver() {
    setIsAsking(false);
    edit(setDriver, id);
    car.follow({ mayAsk: true });
  }

  function chooseAsDriver() {
    // The organiser is not in the list, so what they paid cannot stay theirs beside a driver.
    if (draft.editsTripId && !draft.participants.some((one) => one.isDriver)) setIsAsking(true);
    else if (!isDriver) makeDriver();
  }

  function leaveName() {
    form.finishTyping();
    if (isDriver) car.follow({ mayAsk: false });
  }

  return (
    <View testID="person" style={styles.person}>
      <Row style={styles.line}>
        <Tap
          role="radio"
          aria-checked={isDriver}
          aria-label={t("Driver: {who}", { who })}
          onPress={chooseAsDriver}
          style={[styles.mark, isDriver && styles.driver]}
        >
          <Icon name="car-side" tone={isDriver ? "onAction" : "fieldEdge"} />
        </Tap>
        <TextField
          bare
          label={t("Name {number}", { number: index + 1 })}
          placeholder={isDriver ? t("Driver's name") : t("Name")}
          autoCapitalize="words"
          autoFocus={isNew}
          enterKeyHint="next"
          submitBehavior="submit"
          value={person.name}
          error={name.error}
          onChangeText={(text) => edit(renamePerson, id, text)}
          onBlur={leaveName}
          onSubmitEditing={onSubmit}
          suffix={
            onRemove && (
              <RoundButton icon="xmark" label={t("Remove {who}", { who })} onPress={onRemove} />
            )
          }
          style={styles.name}
        />
        {draft.splitMode === "selected" && (
          <Tap
            role="checkbox"
            aria-checked={person.pays}
            aria-label={t("Pays: {who}", { who })}
            onPress={() => edit(setPays, id, !person.pays)}
            style={styles.mark}
          >
            <CheckMark checked={person.pays} />
          </Tap>
        )}
        <Disclosure
          label={shownShare}
          aria-label={t("Seats and ride: {who}", { who })}
          accessibilityValue={{ text: shownShare }}
          isOpen={isOpen}
          onToggle={() => setIsOpen(!isOpen)}
          style={styles.share}
        />
      </Row>
      {!isOpen && remarks.length > 0 && (
        <AppText variant="small" tone="secondary" style={styles.under}>
          {remarks.join(" · ")}
        </AppText>
      )}
      <WhoNote
        {...{ paidAs, isOpen, edit }}
        row={person}
        identity={identities[index]}
        others={identities.filter((_, position) => position !== index).map((other) => other.id)}
      />
      {isOpen && (
        <View style={styles.options}>
          <Seats {...{ person, who, edit }} />
          <Rides {...{ form, person, who }} reading={ride} />
        </View>
      )}
      {isAsking && (
        <ConfirmDialog
          title={t("Make {who} the driver?", { who })}
          message={t("They will count as having paid what the organiser paid.")}
          variant="primary"
          confirmLabel={t("Make driver")}
          onConfirm={makeDriver}
          onCancel={() => setIsAsking(false)}
        />
      )}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  person: { gap: space.xxs },
  line: { gap: space.xxs, alignItems: "flex-start" },
  mark: {
    marginTop: space.xxs,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radius.round,
  },
  driver: { backgroundColor: colors.action },
  name: { flexGrow: 1, flexShrink: 1, flexBasis: textWidth(132) },
  share: {
    minWidth: textWidth(76),
    marginTop: space.xxs,
    marginLeft: "auto",
    justifyContent: "flex-end",
  },
  under: { paddingLeft: size.target + space.md },
  options: {
    gap: space.xs,
    padding: space.sm,
    borderRadius: radius.field,
    borderWidth: 1,
    borderColor: colors.hairline,
  },
}));
