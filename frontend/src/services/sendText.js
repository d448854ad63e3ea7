import { setStringAsync } from "expo-clipboard";
import { Share } from "react-native";

/** Android shares the message only, so a link goes in it. */
export async function sendText(title, message) {
  try {
    await Share.share({ title, message });
  } catch (error) {
    // A browser reports closing the sheet as a failure.
    if (error.name !== "AbortError") throw error;
  }
}

export async function copyText(text) {
  // eslint-disable-next-line lingui/no-unlocalized-strings -- Never shown.
  if (!(await setStringAsync(text))) throw new Error("The clipboard refused the text.");
}
