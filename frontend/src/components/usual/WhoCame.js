import { setAbsent, setDriver, stopComing, t } from "@tripcost/domain";

import { showPerson } from "../../services/costWords";
import CarChangeNotice from "../people/CarChangeNotice";
import PersonPicker from "../people/PersonPicker";
import Button from "../ui/Button";
import Card from "../ui/Card";
import ChoiceGroup from "../ui/ChoiceGroup";
import Toggle from "../ui/Toggle";

/** Who drove, and who came along. */
export default function WhoCame({ form, car }) {
  const { draft, reading, edit } = form;
  const { counted } = reading;
  const { absent } = draft.usual;
  const isAboard = (id) =>
    draft.participants.some((person) => person.id === id) && !absent.includes(id);
  const setIsAbsent = (id, isAbsent) => edit(setAbsent, id, isAbsent);

  function chooseDriver(id) {
    setIsAbsent(id, false);
    edit(setDriver, id);
    car.follow({ mayAsk: true });
  }

  return (
    <Card>
      <ChoiceGroup label={t("Driver")}>
        {counted.map((person) => (
          <Toggle
            key={person.id}
            role="radio"
            label={showPerson(person, counted)}
            aria-label={t("Driver: {name}", { name: showPerson(person, counted) })}
            checked={person.isDriver}
            onPress={() => chooseDriver(person.id)}
          />
        ))}
      </ChoiceGroup>
      <CarChangeNotice car={car} needsCar={Boolean(reading.vehicle.error)} />
      <PersonPicker
        form={form}
        isSeveral
        label={t("Came along")}
        spokenAs={(name) => t("Came along: {name}", { name })}
        newNameLabel={t("Who else came")}
        people={counted.filter(({ isDriver }) => !isDriver)}
        isChosen={({ id }) => !absent.includes(id)}
        onPick={({ id }) => setIsAbsent(id, isAboard(id))}
      />
      {counted
        .filter(({ id }) => absent.includes(id))
        .map((person) => (
          <Button
            key={person.id}
            variant="link"
            label={t("{name} no longer comes", { name: showPerson(person, counted) })}
            onPress={() => edit(stopComing, person.id)}
          />
        ))}
    </Card>
  );
}
