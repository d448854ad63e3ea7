import DateTimePicker from "@react-native-community/datetimepicker";
import { renderAsync, screen } from "@testing-library/react-native";
import { Platform } from "react-native";

import DayPicker from "../components/ui/DayPicker";
import { setWritingLocale } from "../services/locale";

test("the day is shown in the chosen language, not the phone's", async () => {
  setWritingLocale("de", "de-IE");
  await renderAsync(<DayPicker label="Datum" day="2027-01-06" onChange={() => {}} />);
  if (Platform.OS === "android") expect(screen.getByRole("button")).toHaveTextContent(/6\. Jan/);
  // RNDateTimePickerComponentView.mm leaves the picker in the phone's locale unless it is given one.
  else expect(screen.UNSAFE_getByType(DateTimePicker).props.locale).toBe("de-IE");
});
