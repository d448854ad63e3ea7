import { t } from "@tripcost/domain";
import { StyleSheet, View } from "react-native";

import { column, space, textWidth } from "../../theme";
import Notice from "../ui/Notice";
import Row from "../ui/Row";
import TextField from "../ui/TextField";
import Toggle from "../ui/Toggle";

/** Narrows History down. `filter` is `{ text, isUnsettled }`. */
export default function TripFilter({ filter, onChange, isEmpty }) {
  const nothing = filter.text.trim()
    ? t("No trip matches. Try a title, a place, a person or a date.")
    : t("Every trip is settled.");
  return (
    <View style={styles.filter}>
      <Row>
        <TextField
          bare
          autoFocus
          label={t("Search trips")}
          placeholder={t("Place, person or date")}
          enterKeyHint="search"
          value={filter.text}
          onChangeText={(text) => onChange({ ...filter, text })}
          style={styles.search}
        />
        <Toggle
          label={t("Unsettled")}
          checked={filter.isUnsettled}
          onPress={() => onChange({ ...filter, isUnsettled: !filter.isUnsettled })}
        />
      </Row>
      <Notice message={isEmpty && nothing} />
    </View>
  );
}

const styles = StyleSheet.create({
  filter: { ...column, gap: space.sm, paddingTop: space.sm },
  search: { flexGrow: 1, flexShrink: 1, flexBasis: textWidth(190) },
});
