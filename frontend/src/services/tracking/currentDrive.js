// The drive that this copy of the app records. It is kept outside the store, because Android can
// rebuild the app's screens while a drive goes on. In a browser, one tab has it and the others look on.
import { isDriveLockTaken, takeDriveLock } from "../otherTabs";
import { DriveLog, readStoredDrive } from "./DriveLog";
import { Recorder } from "./Recorder";

const LAST_WRITE_CHECKS = 20;
const LAST_WRITE_CHECK_MS = 50;

let recorder = null;
let giveUpLock = null;

/** Null when there is no drive, or another tab has it. */
export const currentRecorder = () => recorder;

export function keepRecorder(next, onChange) {
  recorder = next;
  recorder.onChange = onChange;
  onChange(recorder.view);
}

/** Switches location off, stores nothing more, and leaves the stored drive to whoever wants it. */
export function letGoOfDrive() {
  if (recorder) recorder.onChange = () => {};
  recorder?.halt();
  giveUpLock?.();
  [recorder, giveUpLock] = [null, null];
}

/**
 * Makes the stored drive this tab's to change, and resolves to its record. A tab that has it is asked
 * to pause first. `onAsked` and `onLost` are for when this tab's turn comes to give it up.
 */
export async function claimStoredDrive({ onAsked, onLost }) {
  let checksLeft = !giveUpLock && (await isDriveLockTaken()) ? LAST_WRITE_CHECKS : 0;
  giveUpLock ??= await takeDriveLock({ onAsked, onLost });
  let stored = await readStoredDrive();
  // A tab can get the lock before it sees the other tab's last write.
  for (; stored?.isRecording && checksLeft > 0; checksLeft -= 1) {
    await new Promise((resolve) => setTimeout(resolve, LAST_WRITE_CHECK_MS));
    stored = await readStoredDrive();
  }
  return stored;
}

/** The view of a drive that another tab has, as that tab last stored it. */
export async function viewFromOutside(stored) {
  const { view } = new Recorder(stored, await DriveLog.reopen());
  const recordingSince = stored.isRecording ? performance.now() : null;
  return { ...view, recordingSince, interruption: null, isInOtherTab: stored.isRecording };
}
