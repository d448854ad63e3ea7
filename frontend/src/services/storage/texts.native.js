// The device's texts by key. A phone keeps them in AsyncStorage.
import AsyncStorage from "@react-native-async-storage/async-storage";

/** Null where there is none. */
export const getText = (key) => AsyncStorage.getItem(key);

/** `[key, text]` for each of the keys. */
export const getTexts = (keys) => AsyncStorage.multiGet(keys);

export const setText = (key, text) => AsyncStorage.setItem(key, text);

export const removeText = (key) => AsyncStorage.removeItem(key);

// Launch asks for several kinds at the same instant, and one long list serves them all.
let keysOfThisInstant;

export async function keysStartingWith(prefix) {
  keysOfThisInstant ??= Promise.resolve().then(() => {
    keysOfThisInstant = null;
    return AsyncStorage.getAllKeys();
  });
  return (await keysOfThisInstant).filter((key) => key.startsWith(prefix));
}
