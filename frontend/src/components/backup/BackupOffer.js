import { useNavigation } from "@react-navigation/native";
import { t } from "@tripcost/domain";
import { useDispatch, useSelector } from "react-redux";

import { postponeBackupOffer, selectBackupOffer } from "../../store/backupOfferSlice";
import Button from "../ui/Button";
import Notice from "../ui/Notice";

const messages = () => ({
  backup: t("Your trips are on this device only."),
  rescue: t("Safari erases your trips after a week away."),
  restore: t("Trips made in Safari are not here yet."),
});

export default function BackupOffer() {
  const navigation = useNavigation();
  const dispatch = useDispatch();
  const offer = useSelector(selectBackupOffer);
  return (
    <Notice message={messages()[offer]}>
      <Button
        variant="link"
        label={offer === "restore" ? t("Bring them here") : t("Make a backup")}
        onPress={() => navigation.navigate("Backup")}
      />
      <Button variant="link" label={t("Not now")} onPress={() => dispatch(postponeBackupOffer())} />
    </Notice>
  );
}
