import DateTimePicker, { DateTimePickerAndroid } from "@react-native-community/datetimepicker";
import { Platform } from "react-native";

import { fromDay, toDay } from "../../services/calendarDay";
import { showDate } from "../../services/display";
import { writingLocale } from "../../services/locale";
import Button from "./Button";

/** iOS shows its picker in place, and Android opens a dialog. */
export default function DayPicker({ label, day, onChange }) {
  const picker = {
    mode: "date",
    value: fromDay(day),
    onValueChange: (_, date) => onChange(toDay(date)),
  };
  if (Platform.OS === "ios") {
    return <DateTimePicker {...picker} locale={writingLocale()} accessibilityLabel={label} />;
  }
  return (
    <Button
      variant="secondary"
      icon="calendar"
      label={showDate(picker.value)}
      aria-label={`${label}, ${showDate(picker.value)}`}
      onPress={() => DateTimePickerAndroid.open(picker)}
    />
  );
}
