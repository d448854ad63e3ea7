// Where a phone saves a file: Android's folder picker, and iOS's share sheet. The answers follow
// expo-file-system's Kotlin and React Native's Objective-C.
import { Directory, File, Paths } from "expo-file-system";
import { Platform, Share } from "react-native";

const isAndroid = Platform.OS === "android";
const coded = (code, message) => Object.assign(new Error(message), { code });

/** `answer` is what the user does: "save" or "cancel". Or the system may "fail" or "hang". */
export const dialog = { answer: "save", opened: 0 };

let latestFile;
let count = 0;

/** Undefined when nothing was saved. */
export const savedText = () => latestFile()?.text();

const answering = (answers) => async (request) => {
  dialog.opened += 1;
  if (dialog.answer === "fail") throw coded("ERR_UNEXPECTED", "No app can do that.");
  return dialog.answer === "hang" ? new Promise(() => {}) : answers[dialog.answer](request);
};

const picker = answering({
  save() {
    const folder = new Directory(Paths.document, `chosen-${(count += 1)}`);
    folder.create({ intermediates: true });
    latestFile = () => folder.list()[0];
    return folder;
  },
  cancel: () => Promise.reject(coded("ERR_PICKER_CANCELLED", "The file picker was cancelled")),
});

const sheet = answering({
  save({ url }) {
    latestFile = () => new File(url);
    return { action: Share.sharedAction };
  },
  cancel: () => ({ action: Share.dismissedAction }),
});

beforeEach(() => {
  Object.assign(dialog, { answer: "save", opened: 0 });
  latestFile = () => undefined;
  if (isAndroid) jest.spyOn(Directory, "pickDirectoryAsync").mockImplementation(picker);
  else jest.spyOn(Share, "share").mockImplementation(sheet);
});
