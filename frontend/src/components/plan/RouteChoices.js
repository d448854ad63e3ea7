import { isEstimated, routeId, setAvoid, t } from "@tripcost/domain";
import { StyleSheet, View } from "react-native";

import { space } from "../../theme";
import Card from "../ui/Card";
import Notice from "../ui/Notice";
import Row from "../ui/Row";
import Toggle from "../ui/Toggle";
import EstimateNotice from "./EstimateNotice";
import RouteOption from "./RouteOption";
import { routeWarnings } from "./routeWords";

const avoidOptions = () => [
  { kind: "tolls", label: t("Avoid tolls"), isOn: ({ hasToll }) => hasToll },
  { kind: "ferries", label: t("Avoid ferries"), isOn: ({ ferryKm }) => ferryKm > 0 },
];

/** The list of routes, and what they can be asked to avoid. */
export default function RouteChoices({
  form,
  routes: { options, chosen, choose },
  onTypeDistance,
}) {
  const { draft, edit } = form;
  const avoidable = avoidOptions().filter(
    ({ kind, isOn }) => draft.avoid?.[kind] || options.some(isOn),
  );
  if (options.length + avoidable.length === 0) return null;

  return (
    <Card style={styles.card}>
      {draft.isManual && options.length > 0 && (
        <Notice
          message={t("The distance you typed below is used. Choose a route to use its distance.")}
        />
      )}
      {options.length > 0 && (
        <View role="radiogroup" aria-label={t("Route")}>
          {options.map((option) => (
            <RouteOption
              key={routeId(option)}
              {...{ form, option, options }}
              checked={option === chosen}
              onPress={() => choose(option)}
            />
          ))}
        </View>
      )}
      {avoidable.length > 0 && (
        <Row style={styles.avoiding}>
          {avoidable.map(({ kind, label }) => (
            <Toggle
              key={kind}
              label={label}
              checked={Boolean(draft.avoid?.[kind])}
              onPress={() => edit(setAvoid, kind, !draft.avoid?.[kind])}
            />
          ))}
        </Row>
      )}
      <Notice tone="warning" message={chosen && routeWarnings(chosen, draft).join(" ")} />
      {isEstimated(draft) && <EstimateNotice input={draft} onTypeDistance={onTypeDistance} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: space.xs, gap: space.xs },
  avoiding: { paddingHorizontal: space.sm, columnGap: space.md },
});
