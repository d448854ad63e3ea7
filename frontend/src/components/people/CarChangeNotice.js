import { t } from "@tripcost/domain";

import Button from "../ui/Button";
import Notice from "../ui/Notice";

/** Says that the car has changed with the driver, and offers the earlier one. */
export default function CarChangeNotice({ car: { carChange, keepEarlier }, needsCar }) {
  if (!carChange || (!carChange.isKnown && !needsCar)) return null;
  const { driver, owner, isKnown } = carChange;
  return (
    <Notice
      tone={isKnown ? "info" : "warning"}
      message={
        isKnown
          ? t("The trip now uses the car that {driver} drove last.", { driver })
          : t("The trip had the car that {owner} drove. Choose the new driver's vehicle.", {
              owner,
            })
      }
    >
      <Button
        variant="link"
        label={t("Keep the car that {owner} drove", { owner })}
        onPress={keepEarlier}
      />
    </Notice>
  );
}
