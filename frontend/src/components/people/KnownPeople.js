import { isSameName, t, whoIs } from "@tripcost/domain";
import { useSelector } from "react-redux";

import { selectKnownPeople } from "../../store/ledger";
import { selectPeopleById } from "../../store/peopleSlice";
import Button from "../ui/Button";
import Row from "../ui/Row";

const MOST_OFFERED = 6;

/** People from recent trips who are not among the `participants`, each one tap away. */
export default function KnownPeople({ participants, identities, onPick }) {
  const people = useSelector(selectPeopleById);
  const listed = identities.map(({ id }) => whoIs(id, people));
  const offered = useSelector(selectKnownPeople)
    .filter(({ id, isUnnamed }) => !isUnnamed && !listed.includes(id))
    .slice(0, MOST_OFFERED)
    .filter(({ name }) => !participants.some((line) => isSameName(line.name, name)));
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
