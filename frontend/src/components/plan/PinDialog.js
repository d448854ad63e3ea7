import { t, waypointRole } from "@tripcost/domain";
import { useRef, useState } from "react";
import { Modal, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { usePinning } from "../../hooks/usePinning";
import { usePinView } from "../../hooks/usePinView";
import { column, space, themedStyles } from "../../theme";
import PinMap from "../map/PinMap";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import ErrorText from "../ui/ErrorText";
import RoundButton from "../ui/RoundButton";
import TextField from "../ui/TextField";
import Waiting from "../ui/Waiting";

const LONGEST_NAME = 200;

/** An address keeps its text. A town's name, or coordinates, would be wrong for the new spot. */
function firstName({ text, place }) {
  const [start] = text.split(",");
  return start === place?.town || /^-?\d+\.\d+$/.test(start) ? "" : text.slice(0, LONGEST_NAME);
}

/** Sets a waypoint by moving the map under its pin. The name is at the top, clear of the keyboard. */
export default function PinDialog({ list }) {
  const styles = useStyles();
  const { top, bottom, left, right } = useSafeAreaInsets();
  const { waypoints } = list.form.draft;
  const index = list.pinnedIndex;
  const row = waypoints[index];
  const title = t("{role} on the map", { role: waypointRole(index, waypoints.length) });
  const view = usePinView(row.place, list.near);
  const [name, setName] = useState(() => firstName(row));
  const [isMapShown, setIsMapShown] = useState(false);
  const map = useRef(null);
  const pinning = usePinning(map, row.place);

  const close = () => list.pin(null);
  function onSuccess(place) {
    list.fill(row.id, { text: place.label, place });
    close();
  }

  const safe = { paddingTop: top, paddingBottom: bottom, paddingLeft: left, paddingRight: right };
  return (
    <Modal
      statusBarTranslucent
      navigationBarTranslucent
      supportedOrientations={["portrait", "landscape"]}
      aria-label={title}
      onRequestClose={close}
    >
      <View style={[styles.page, safe]}>
        <View style={styles.part}>
          <View style={styles.heading}>
            <AppText variant="heading" level={1} style={styles.fill}>
              {title}
            </AppText>
            <RoundButton icon="xmark" label={t("Cancel")} onPress={close} />
          </View>
          <TextField
            label={t("Name")}
            placeholder={t("Home, work or an address")}
            value={name}
            maxLength={LONGEST_NAME}
            onChangeText={setName}
          />
        </View>
        <View style={styles.fill}>
          {view ? (
            <PinMap
              ref={map}
              label={t("Move the map until the pin is on the spot.")}
              view={view}
              pinLabel={String(index + 1)}
              onReady={() => setIsMapShown(true)}
            />
          ) : (
            <Waiting label={t("Fetching the map…")} />
          )}
        </View>
        <View style={styles.part}>
          <AppText variant="small" tone="secondary">
            {t("Move the map until the pin is on the spot.")}
          </AppText>
          <ErrorText message={pinning.isError && t("The map did not answer. Try again.")} />
          <Button
            label={t("Use this spot")}
            disabled={!isMapShown}
            busy={pinning.isPending}
            onPress={() => pinning.mutate(name, { onSuccess })}
          />
        </View>
      </View>
    </Modal>
  );
}

const useStyles = themedStyles((colors) => ({
  page: { flex: 1, backgroundColor: colors.page },
  part: { ...column, gap: space.xs, paddingVertical: space.sm },
  heading: { flexDirection: "row", alignItems: "center" },
  fill: { flex: 1 },
}));
