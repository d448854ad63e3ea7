import { ridersAt, t, waypointName } from "@tripcost/domain";
import { StyleSheet, View } from "react-native";

import { useAnnouncement } from "../../hooks/useAnnouncement";
import { space } from "../../theme";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Card from "../ui/Card";
import ConfirmDialog from "../ui/ConfirmDialog";
import Notice from "../ui/Notice";
import Row from "../ui/Row";
import PinDialog from "./PinDialog";
import ShorterOrder from "./ShorterOrder";
import WayHome from "./WayHome";
import WaypointList from "./WaypointList";

function describeLoss({ name, getsIn, getsOut }) {
  if (getsIn && getsOut)
    return t("{name} gets in and out there, and would ride the whole way.", { name });
  return getsIn
    ? t("{name} gets in there, and would ride from the start.", { name })
    : t("{name} gets out there, and would ride to the end.", { name });
}

function RemovalQuestion({ list: { form, leavingIndex, answerRemoval } }) {
  if (leavingIndex < 0) return null;
  const { waypoints } = form.draft;
  return (
    <ConfirmDialog
      title={t("Remove {name}?", { name: waypointName(waypoints, leavingIndex) })}
      message={ridersAt(form.draft, waypoints[leavingIndex].id).map(describeLoss).join(" ")}
      confirmLabel={t("Remove stop")}
      onConfirm={() => answerRemoval(true)}
      onCancel={() => answerRemoval(false)}
    />
  );
}

export default function WaypointsCard({ list, options, scrollRef }) {
  const { form, arrangement } = list;
  const { draft, reading } = form;
  const { message, isRefusal } = arrangement.status ?? {};
  useAnnouncement(message);

  return (
    <Card style={styles.card}>
      <WaypointList list={list} scrollRef={scrollRef} />
      <View style={styles.tools}>
        <Row>
          <Button
            variant="chip"
            icon="plus"
            label={t("Add stop")}
            onPress={() => list.insert(draft.waypoints.length - 1)}
          />
          <Button
            variant="chip"
            icon="arrow-right-arrow-left"
            label={t("Reverse")}
            onPress={arrangement.reverse}
          />
          {arrangement.canUndo && (
            <Button
              variant="chip"
              icon="rotate-left"
              label={t("Undo")}
              onPress={arrangement.undo}
            />
          )}
        </Row>
        <View role="status">
          {message && (
            <AppText
              variant="small"
              tone={isRefusal ? "danger" : "secondary"}
              style={styles.status}
            >
              {message}
            </AppText>
          )}
        </View>
        {reading.people
          .filter(({ ride }) => ride.error)
          .map(({ value: { id, name }, ride }) => (
            <Notice
              key={id}
              tone="warning"
              title={t("{name}'s ride no longer fits", { name })}
              message={ride.error.message}
            />
          ))}
        <WayHome form={form} />
        <ShorterOrder draft={draft} options={options} onAccept={arrangement.reorder} />
      </View>
      <RemovalQuestion list={list} />
      {list.pinnedIndex >= 0 && <PinDialog list={list} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { paddingHorizontal: space.xxs, paddingBottom: space.sm },
  tools: { paddingHorizontal: space.sm, gap: space.xxs },
  status: { paddingTop: space.xxs },
});
