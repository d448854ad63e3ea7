import AsyncStorage from "@react-native-async-storage/async-storage";
import { setItemAsync } from "expo-secure-store";

/** A fixture's records as AsyncStorage holds them. */
export const pairsOf = (records) =>
  Object.entries(records).map(([key, record]) => [key, JSON.stringify(record)]);

export const dataOfKind = (records, kind) =>
  Object.keys(records)
    .filter((key) => key.startsWith(`${kind}:`))
    .map((key) => records[key].data);

export const byId = (list) => Object.fromEntries(list.map((data) => [data.id, data]));

/** Settings of format 1 or 2, as they should open. */
export const withPriceForEachFuel = ({ defaultFuelPrice: fuel, defaultKwhPrice, ...settings }) => ({
  ...settings,
  defaultPrices: { petrol: fuel, diesel: fuel, electric: defaultKwhPrice },
});

export async function putOnDevice(records) {
  await AsyncStorage.multiSet(pairsOf(records));
  // A phone keeps these in its secure store.
  for (const key of Object.keys(records).filter((name) => name.startsWith("link-token:"))) {
    await setItemAsync(key.replace(":", "."), records[key].data);
  }
}
