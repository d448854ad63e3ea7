import { useNavigation } from "@react-navigation/native";
import { t, usualTrips } from "@tripcost/domain";
import { useStore } from "react-redux";

import { openUsual } from "../../store/draftsSlice";
import { selectTrips } from "../../store/tripsSlice";
import Button from "../ui/Button";

export default function RepeatButton() {
  const navigation = useNavigation();
  const { dispatch, getState } = useStore();

  function repeat() {
    const [usual] = usualTrips(selectTrips(getState()));
    navigation.navigate("UsualTrip", { draftId: dispatch(openUsual(usual)) });
  }
  return <Button variant="link" icon="rotate" label={t("Repeat a trip")} onPress={repeat} />;
}
