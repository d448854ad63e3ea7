import { LIMITS, setCarEnergy, setCarFigure, setPayer, t } from "@tripcost/domain";
import { View } from "react-native";

import { useCostRows } from "../../hooks/useCostRows";
import { describeCost } from "../../services/costWords";
import PersonPicker from "../people/PersonPicker";
import Card from "../ui/Card";
import ChoiceError from "../ui/ChoiceError";
import ConsumptionField from "../vehicles/ConsumptionField";
import EnergyTypeField from "../vehicles/EnergyTypeField";
import AddCarButton from "./AddCarButton";
import CostRow from "./CostRow";
import PriceField from "./PriceField";
import RemoveCost from "./RemoveCost";

function CarFields({ form, car }) {
  const { draft, reading, edit } = form;
  const { id, energyType, paidBy } = car.row;
  const drivesAnother = (person) =>
    person.isDriver || draft.otherCars.some((one) => one.id !== id && one.paidBy === person.id);
  const figure = (name) => ({
    ...{ energyType, entry: car.row[name], reading: car[name] },
    onChange: (entry) => edit(setCarFigure, id, name, entry),
  });
  return (
    <>
      <ChoiceError error={car.problem}>
        <PersonPicker
          form={form}
          label={t("Driver")}
          name={t("Who drives: {name}", { name: car.name })}
          newNameLabel={t("Driver's name")}
          people={reading.counted.filter((person) => !drivesAnother(person))}
          isChosen={(person) => person.id === paidBy}
          onPick={(person) => edit(setPayer, id, person.id)}
        />
      </ChoiceError>
      {car.price && (
        <>
          <EnergyTypeField value={energyType} onChange={(next) => edit(setCarEnergy, id, next)} />
          <ConsumptionField {...figure("consumption")} />
          <PriceField currency={draft.currency} {...figure("price")} />
        </>
      )}
      <RemoveCost form={form} cost={car} />
    </>
  );
}

/** The cars that drive the same distance beside the trip's own. */
export default function OtherCarsCard({ form }) {
  const { draft, reading } = form;
  const { rows, isOpen, toggle, closeAll } = useCostRows(form, reading.otherCars);
  return (
    <Card
      title={t("Other cars")}
      aside={rows.length < LIMITS.otherCars && <AddCarButton form={form} beforeAdding={closeAll} />}
    >
      <View>
        {rows.map((car) => (
          <CostRow
            key={car.row.id}
            {...describeCost(car, draft, reading)}
            isOpen={isOpen(car)}
            onPress={() => toggle(car)}
          >
            {isOpen(car) && <CarFields {...{ form, car }} />}
          </CostRow>
        ))}
      </View>
    </Card>
  );
}
