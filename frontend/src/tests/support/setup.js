// Stand-ins for native code, the library's own where it ships one, and a watch on the console.
import AsyncStorage from "@react-native-async-storage/async-storage";
import { cleanupAsync } from "@testing-library/react-native/pure";
import { ScrollView, TextInput } from "react-native";
import { setUpTests } from "react-native-reanimated";

import { watchConsole } from "./console";

jest.mock("@react-native-async-storage/async-storage", () =>
  require("@react-native-async-storage/async-storage/jest/async-storage-mock"),
);
jest.mock("@react-native-community/netinfo", () =>
  require("@react-native-community/netinfo/jest/netinfo-mock"),
);
jest.mock("react-native-keyboard-controller", () =>
  require("react-native-keyboard-controller/jest"),
);
jest.mock(
  "react-native-safe-area-context",
  () => require("react-native-safe-area-context/jest/mock").default,
);
jest.mock("react-native-maps", () => require("./setupMaps"));

// Android's dialogs. The library's `jest` helpers choose what one answers.
for (const dialog of ["DatePicker", "TimePicker", "MaterialDatePicker", "MaterialTimePicker"]) {
  jest.doMock(`@react-native-community/datetimepicker/src/specs/NativeModule${dialog}`, () => ({
    open: jest.fn(),
    dismiss: jest.fn(async () => true),
  }));
}

jest.mock("expo-crypto", () => {
  const { randomUUID, webcrypto } = require("node:crypto");
  const getRandomValues = (array) => webcrypto.getRandomValues(array);
  const getRandomBytes = (count) => getRandomValues(new Uint8Array(count));
  return {
    randomUUID,
    getRandomValues,
    getRandomBytes,
    getRandomBytesAsync: async (count) => getRandomBytes(count),
  };
});

// Only the keychain is replaced, so the library still checks keys and values.
const mockKeychain = new Map();
jest.mock("expo-secure-store/build/ExpoSecureStore", () => ({
  getValueWithKeyAsync: jest.fn(async (key) => mockKeychain.get(key) ?? null),
  setValueWithKeyAsync: jest.fn(async (value, key) => void mockKeychain.set(key, value)),
  deleteValueWithKeyAsync: jest.fn(async (key) => void mockKeychain.delete(key)),
}));

jest.mock("expo-clipboard", () => ({ setStringAsync: jest.fn(async () => true) }));

// React Native's own stand-ins lack these.
ScrollView.prototype.getScrollableNode = () => 1;
TextInput.prototype.setSelection = jest.fn();

setUpTests();

beforeEach(async () => {
  mockKeychain.clear();
  await AsyncStorage.clear();
});

// Testing Library's own clean-up comes a tick later, in which the app's timers could still fire.
afterEach(cleanupAsync);

watchConsole();
