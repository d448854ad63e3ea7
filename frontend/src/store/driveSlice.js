import { createSlice } from "@reduxjs/toolkit";

import { switchLocationOff } from "../services/location";
import { isDriveLockTaken, watchOtherTabs } from "../services/otherTabs";
import { newSerialQueue } from "../services/serialQueue";
import {
  claimStoredDrive,
  currentRecorder,
  keepRecorder,
  letGoOfDrive,
  viewFromOutside,
} from "../services/tracking/currentDrive";
import { DriveLog, eraseFinishedDrive, readStoredDrive } from "../services/tracking/DriveLog";
import { Recorder } from "../services/tracking/Recorder";
import { editDraft, openNewDraft, selectDraft } from "./draftsSlice";

// A tab that is closed while it records says nothing, so the others look again.
const LOOK_AGAIN_MS = 6000;

const slice = createSlice({
  name: "drive",
  initialState: null,
  reducers: { changed: (_, { payload }) => payload },
});

export default slice.reducer;

/** The recorder's view of the running or paused drive, or null. */
export const selectDrive = (state) => state.drive;

const oneAtATime = newSerialQueue();
let nextLook;

export const adoptRecorder = (recorder) => (dispatch) => {
  keepRecorder(recorder, (view) => dispatch(slice.actions.changed(view)));
  return recorder;
};

const forget = () => (dispatch) => {
  letGoOfDrive();
  dispatch(slice.actions.changed(null));
};

/** Resolves to the recorder, brought back paused if this tab did not have it, or to null. */
const takeOver = () => async (dispatch, getState) => {
  if (currentRecorder()) return currentRecorder();
  function lookOn() {
    letGoOfDrive();
    dispatch(lookAgain());
  }
  const onAsked = () => oneAtATime(() => currentRecorder()?.pause()).then(lookOn);
  const stored = await claimStoredDrive({ onAsked, onLost: lookOn });
  if (!stored) return null;
  if (stored.isRecording) switchLocationOff();

  const draft = selectDraft(getState(), stored.draftId);
  if (draft?.drive) return eraseFinishedDrive().then(() => null);
  // The distance cannot be driven again, so it outlives a draft that cannot be read.
  const draftId = draft?.id ?? dispatch(openNewDraft("tracked"));
  const recorder = dispatch(
    adoptRecorder(new Recorder({ ...stored, draftId }, await DriveLog.reopen())),
  );
  const hasChanged = draft ? stored.isRecording : await dispatch(editDraft(draftId, () => {}));
  if (hasChanged) await recorder.save();
  return recorder;
};

const holding = (work) => async (dispatch, getState) => {
  try {
    await work(await dispatch(takeOver()), dispatch, getState);
  } finally {
    if (!currentRecorder()) dispatch(forget());
  }
};

/** Runs `work(recorder or null, dispatch, getState)` while no other tab can change the drive. */
export const withDrive = (work) => (dispatch) => oneAtATime(() => dispatch(holding(work)));

const showStored = (stored) => async (dispatch) => {
  clearTimeout(nextLook);
  if (!stored) return dispatch(forget());
  if (!(await isDriveLockTaken())) return dispatch(holding(() => {}));
  const view = await viewFromOutside(stored);
  dispatch(slice.actions.changed(view));
  if (view.isInOtherTab) nextLook = setTimeout(() => dispatch(lookAgain()), LOOK_AGAIN_MS);
};

const lookAgain = () => (dispatch) =>
  oneAtATime(async () => currentRecorder() ?? dispatch(showStored(await readStoredDrive())));

/** Shows the drive at launch: still in memory, in another tab, or paused where the app was closed. */
export const loadDrive = () => (dispatch) =>
  oneAtATime(async () => {
    const stored = await readStoredDrive();
    const kept = currentRecorder();
    if (kept && kept.view.draftId === stored?.draftId) {
      return dispatch(adoptRecorder(kept)).screensOpened();
    }
    letGoOfDrive();
    return dispatch(showStored(stored));
  });

/** For as long as the app has screens. Returns the function to call when it loses them. */
export const watchDriveWhileOpen = () => (dispatch) => {
  const stopWatching = watchOtherTabs((kind) => kind === "drive" && dispatch(lookAgain()));
  return () => {
    stopWatching();
    currentRecorder()?.screensClosed();
  };
};
