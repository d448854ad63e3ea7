import { removeCost, t } from "@tripcost/domain";

import Button from "../ui/Button";

export default function RemoveCost({ form: { edit }, cost: { row, kindName: name } }) {
  return (
    <Button
      variant="link"
      icon="trash"
      label={t("Remove")}
      aria-label={t("Remove {name}", { name })}
      onPress={() => edit(removeCost, row.id)}
    />
  );
}
