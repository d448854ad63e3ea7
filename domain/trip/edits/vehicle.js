import { chosenEnergyType, energyFamily, snapshotOf } from "../vehicle/vehicleChoice.js";

/** "saved", "catalogue" or "custom". */
export function setVehicleSource(draft, source) {
  draft.vehicle.source = source;
}

export function chooseSavedVehicle(draft, vehicle) {
  draft.vehicle.source = "saved";
  draft.vehicle.saved = snapshotOf(vehicle);
}

export function chooseCatalogueVehicle(draft, entry, figure) {
  draft.vehicle.source = "catalogue";
  draft.vehicle.catalogue = { entry, figure };
}

export function setCustomEnergy(draft, energyType) {
  draft.vehicle.custom.energyType = energyType;
}

export function setCustomConsumption({ vehicle: { custom } }, figure) {
  custom[energyFamily(custom.energyType)] = figure;
}

/** Takes the energy used as right, after the app has asked about it. */
export function keepEnergyUsed(draft, value) {
  const family = energyFamily(chosenEnergyType(draft.vehicle));
  draft.energyUsed[family] = { value, unit: draft.energyUsed[family].unit };
}

/** The price of the chosen vehicle's energy. Each energy keeps its own. */
export function setPrice(draft, entry) {
  draft.prices[chosenEnergyType(draft.vehicle)] = entry;
}
