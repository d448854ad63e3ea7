import AsyncStorage from "@react-native-async-storage/async-storage";
import { screen, waitFor } from "@testing-library/react-native";
import { getDocumentAsync } from "expo-document-picker";
import { File, Paths } from "expo-file-system";
import { deleteItemAsync, getItemAsync } from "expo-secure-store";

import { chooseBackup, restoreBackup, saveBackup } from "../store/backup";
import { syncLinks } from "../store/sync/outbox";
import { claimOnLink } from "./support/backend";
import { press, renderApp } from "./support/renderApp";
import { dialog, savedText } from "./support/savedFiles";
import { addSharedTrip, debtOf, tripIn } from "./support/seededStore";
import { launchState } from "./support/storeSession";

jest.mock("expo-document-picker", () => ({ getDocumentAsync: jest.fn() }));

/** The picker gives a copy of the file in the app's cache. */
function offerFile(name, text) {
  const copy = new File(Paths.cache, name);
  copy.write(text);
  getDocumentAsync.mockResolvedValueOnce({ canceled: false, assets: [{ name, uri: copy.uri }] });
  return copy;
}

async function openBackupScreen() {
  await renderApp();
  await press("Settings", "tab");
  await press(/^Backup and export/);
}

test("a backup takes a trip and its link's token to another phone", async () => {
  const old = await launchState();
  const id = await addSharedTrip(old);
  const linkId = tripIn(old, id).link.id;
  await old.dispatch(saveBackup());
  const text = await savedText();
  const token = await getItemAsync(`link-token.${linkId}`);
  await Promise.all([AsyncStorage.clear(), deleteItemAsync(`link-token.${linkId}`)]);

  const next = await launchState();
  await claimOnLink(linkId, 1);
  const copy = offerFile("trips.json", `\ufeff${text}`);
  await next.dispatch(restoreBackup(await next.dispatch(chooseBackup())));
  await next.dispatch(syncLinks());
  expect(debtOf(next, id, "Ben").open).toBe("0.00");
  expect(await getItemAsync(`link-token.${linkId}`)).toBe(token);
  expect(
    JSON.stringify(await AsyncStorage.multiGet(await AsyncStorage.getAllKeys())),
  ).not.toContain(token);
  expect(copy.exists).toBe(false);
});

test("a read that fails makes no backup, and never one with a trip missing", async () => {
  const app = await launchState();
  await addSharedTrip(app);
  AsyncStorage.getItem.mockRejectedValueOnce(new Error("disk I/O error"));
  await expect(app.dispatch(saveBackup())).rejects.toThrow(/did not answer/);
  expect(dialog.opened).toBe(0);
});

test("a sheet or a picker that fails, is closed or never answers leaves the screen usable", async () => {
  await openBackupScreen();
  dialog.answer = "fail";
  await press("Save a backup");
  expect(await screen.findByText("The backup was not made")).toBeOnTheScreen();

  getDocumentAsync.mockReturnValueOnce(new Promise(() => {}));
  getDocumentAsync.mockResolvedValueOnce({ canceled: true, assets: null });
  offerFile("photo.jpg", "JFIF");
  getDocumentAsync.mockClear();
  for (const count of [1, 2, 3]) {
    await press("Choose a backup");
    await waitFor(() => expect(getDocumentAsync).toHaveBeenCalledTimes(count));
  }
  expect(await screen.findByText("photo.jpg is not a backup from this app.")).toBeOnTheScreen();
});
