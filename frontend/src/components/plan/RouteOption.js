import { energyCostOn } from "@tripcost/domain";
import { StyleSheet, View } from "react-native";

import { showMoney } from "../../services/display";
import { deviceNotation } from "../../services/locale";
import { space } from "../../theme";
import AppText from "../ui/AppText";
import OptionRow from "../ui/OptionRow";
import Pill from "../ui/Pill";
import Row from "../ui/Row";
import { describeClosure, describeOption, tagsOf } from "./routeWords";

/** One of the `options`: its figures, its roads and, given a vehicle and a price, its cost. */
export default function RouteOption({ form: { draft, reading }, option, options, ...row }) {
  const { unit } = draft.manualDistance;
  const cost = energyCostOn(option, draft, deviceNotation());
  const tags = tagsOf(option, options, unit);
  return (
    <OptionRow
      {...describeOption(option, unit)}
      remark={
        cost && (
          <View testID="route-cost" style={styles.cost}>
            <AppText variant="strong">{showMoney(cost, draft.currency)}</AppText>
            <AppText variant="tiny" tone="secondary">
              {reading.energy.name}
            </AppText>
          </View>
        )
      }
      {...row}
    >
      {tags.length > 0 && (
        <Row style={styles.tags}>
          {tags.map((tag) => (
            <Pill key={tag.label} {...tag} />
          ))}
        </Row>
      )}
      {option.closures?.length > 0 && (
        <AppText variant="small" tone="warning">
          {option.closures.map(describeClosure).join(" ")}
        </AppText>
      )}
    </OptionRow>
  );
}

const styles = StyleSheet.create({
  cost: { alignItems: "flex-end", marginLeft: "auto" },
  tags: { gap: space.xxs },
});
