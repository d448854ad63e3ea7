import { t } from "@tripcost/domain";

import { useOfferedPeople } from "../../hooks/useOfferedPeople";
import Button from "../ui/Button";
import Row from "../ui/Row";

export default function KnownPeople({ draft, onPick }) {
  const offered = useOfferedPeople(draft);
  if (offered.length === 0) return null;
  return (
    <Row>
      {offered.map(({ id, name, label }) => (
        <Button
          key={id}
          variant="chip"
          icon="plus"
          label={label}
          aria-label={t("Add {name}", { name: label })}
          onPress={() => onPick({ id, name })}
        />
      ))}
    </Row>
  );
}
