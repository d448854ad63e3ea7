import AsyncStorage from "@react-native-async-storage/async-storage";
import { Directory, File, Paths } from "expo-file-system";
import { Platform } from "react-native";

import { saveFile } from "../services/files";
import { saveBackup } from "../store/backup";
import { dialog, savedText } from "./support/savedFiles";
import { launchState } from "./support/storeSession";

const file = { name: "trips.json", type: "application/json", text: "Zoë 東京" };

const isReminderSilenced = async () => (await AsyncStorage.getAllKeys()).includes("backup-offer");

test("a file is saved where the user says, and at most one copy stays behind", async () => {
  await saveFile({ ...file, name: "earlier.json" });
  expect(await saveFile(file)).toBe(true);
  expect(await savedText()).toBe(file.text);
  const copies = new Directory(Paths.cache, "exports");
  expect(copies.exists && copies.list().length).toBe(Platform.OS === "ios" && 1);
});

test("only a backup that was saved silences the reminder", async () => {
  const app = await launchState();
  dialog.answer = "hang";
  app.dispatch(saveBackup());
  while (dialog.opened === 0) await new Promise(setImmediate);
  dialog.answer = "cancel";
  await app.dispatch(saveBackup());
  dialog.answer = "fail";
  await expect(app.dispatch(saveBackup())).rejects.toThrow("No app can do that.");
  expect(await isReminderSilenced()).toBe(false);

  dialog.answer = "save";
  await app.dispatch(saveBackup());
  expect(await isReminderSilenced()).toBe(true);
});

test("a write that fails leaves no file", async () => {
  jest.spyOn(File.prototype, "write").mockImplementationOnce(() => {
    throw new Error("No space left on device");
  });
  await expect(saveFile(file)).rejects.toThrow("No space");
  expect(await savedText()).toBeUndefined();
});
