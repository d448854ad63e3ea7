import { useNavigation } from "@react-navigation/native";
import { t } from "@tripcost/domain";

import Button from "../ui/Button";

export default function ChangeCurrency({ draft, style }) {
  const navigation = useNavigation();
  return (
    <Button
      variant="link"
      label={t("Change this trip's currency")}
      onPress={() => navigation.navigate("Currency", { draftId: draft.id })}
      style={style}
    />
  );
}
