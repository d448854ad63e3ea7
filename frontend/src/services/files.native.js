import { getDocumentAsync } from "expo-document-picker";
import { Directory, File, Paths } from "expo-file-system";
import { Platform, Share } from "react-native";

async function saveInFolder({ name, type, text }) {
  const folder = await Directory.pickDirectoryAsync().catch((error) => {
    if (error.code !== "ERR_PICKER_CANCELLED") throw error;
  });
  if (!folder) return false;
  const file = folder.createFile(name, type);
  try {
    file.write(text);
  } catch (error) {
    // Half a file would pass for a backup.
    file.delete();
    throw error;
  }
  return true;
}

// React Native's sheet says whether it was cancelled, which expo-sharing's does not.
async function saveBySheet({ name, text }) {
  // The other app may read the file after the sheet has closed, so it stays until the next.
  const folder = new Directory(Paths.cache, "exports");
  if (folder.exists) folder.delete();
  folder.create();
  const file = new File(folder, name);
  file.write(text);
  return (await Share.share({ url: file.uri })).action === Share.sharedAction;
}

/**
 * Saves `{ name, type, text }` where the user says, and resolves to false if they cancel. Android's
 * share sheet cannot save to the phone.
 */
export const saveFile = Platform.OS === "android" ? saveInFolder : saveBySheet;

/** Resolves to `{ name, text }`, or null if nothing is chosen. `check({ name, size })` may refuse it unread. */
export async function openFile(check) {
  // Any type is offered, since apps that pass a file on give it all sorts.
  const { assets } = await getDocumentAsync();
  if (!assets?.[0]) return null;
  const [{ name, uri }] = assets;
  const copy = new File(uri);
  try {
    check({ name, size: copy.size });
    return { name, text: new TextDecoder().decode(await copy.bytes()) };
  } finally {
    copy.delete();
  }
}
