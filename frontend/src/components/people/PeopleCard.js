import {
  LIMITS,
  addPerson,
  addSpareRow,
  choosePerson,
  identifyRows,
  isBlank,
  isZeroAmount,
  namedByCosts,
  removePerson,
  setSplitMode,
  t,
  whoIs,
} from "@tripcost/domain";
import { useState } from "react";
import { StyleSheet } from "react-native";
import { useSelector } from "react-redux";

import { useDriversCar } from "../../hooks/useDriversCar";
import { splitLabels } from "../../services/display";
import { newRowId } from "../../services/ids";
import { selectTripDebts } from "../../store/ledger";
import { selectPeopleById } from "../../store/peopleSlice";
import { selectTrip } from "../../store/tripsSlice";
import { space } from "../../theme";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Card from "../ui/Card";
import Notice from "../ui/Notice";
import Segmented from "../ui/Segmented";
import CarChangeNotice from "./CarChangeNotice";
import FormerDriverNotice from "./FormerDriverNotice";
import KnownPeople from "./KnownPeople";
import PersonRow from "./PersonRow";
import RemovePerson from "./RemovePerson";

/** The name under which the person has paid or been paid on the trip being edited, if they have. */
function nameInPayments(id, debts, people) {
  const isTheirs = ({ from, to }) => [from, to].includes(whoIs(id, people));
  const hasPaid = ({ paid, setOff }) => !isZeroAmount(paid) || !isZeroAmount(setOff);
  return debts?.filter(isTheirs).some(hasPaid) ? people[id]?.name : undefined;
}

/** Who rides, who drives and who pays, with each share once the costs are known. */
export default function PeopleCard({ form }) {
  const { draft, reading, edit } = form;
  const { participants } = draft;
  const savedTrip = useSelector((state) => selectTrip(state, draft.editsTripId));
  const debts = useSelector((state) => savedTrip && selectTripDebts(state, savedTrip));
  const people = useSelector(selectPeopleById);
  const identities = identifyRows(draft, people, savedTrip?.input.participants);
  const [addedId, setAddedId] = useState(null);
  const [leaving, setLeaving] = useState(null);
  const car = useDriversCar(form);
  const hasRoom = participants.length < LIMITS.participants;

  function add(addRow = addPerson) {
    const id = newRowId();
    setAddedId(id);
    edit(addRow, id);
  }

  function addKnown(person) {
    // A row that a cost names is someone already, though they have no name.
    const named = namedByCosts(draft);
    const empty = participants.find(({ id, name }) => isBlank(name) && !named.includes(id));
    const id = empty?.id ?? newRowId();
    if (!empty) edit(addPerson, id);
    edit(choosePerson, id, person);
    car.follow({ mayAsk: false });
  }

  const remove = (person, paidAs) =>
    person.isDriver || paidAs ? setLeaving({ person, paidAs }) : edit(removePerson, person.id);

  return (
    <Card title={t("Who shares the cost")} style={styles.card}>
      <Segmented
        label={t("Split among")}
        options={splitLabels()}
        value={draft.splitMode}
        onChange={(mode) => edit(setSplitMode, mode)}
      />
      {participants.map((person, index) => {
        const paidAs = nameInPayments(person.id, debts, people);
        const isLast = index === participants.length - 1;
        return (
          <PersonRow
            key={person.id}
            {...{ form, index, identities, paidAs, car }}
            isNew={person.id === addedId}
            onSubmit={() => isLast && hasRoom && !isBlank(person.name) && add(addSpareRow)}
            onRemove={participants.length > 1 && (() => remove(person, paidAs))}
          />
        );
      })}
      {participants.length > 1 && (
        <AppText variant="small" tone="secondary">
          {t("The car marks the driver. The arrow opens seats and rides.")}
        </AppText>
      )}
      <FormerDriverNotice form={form} />
      <CarChangeNotice car={car} needsCar={Boolean(reading.vehicle.error)} />
      <KnownPeople draft={draft} onPick={addKnown} />
      <Notice tone="warning" message={reading.payers.error?.message} />
      {hasRoom ? (
        <Button variant="secondary" icon="user-plus" label={t("Add person")} onPress={add} />
      ) : (
        <Notice
          message={t("A trip can have at most {limit} people.", { limit: LIMITS.participants })}
        />
      )}
      {leaving && <RemovePerson {...{ form, car }} {...leaving} onClose={() => setLeaving(null)} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { paddingHorizontal: space.sm },
});
