// What the user does with a drive.
import { reopenDrive, setDate, setDrive, t } from "@tripcost/domain";

import { toDay } from "../services/calendarDay";
import { isEnoughFor, promptForNotification, readAccess } from "../services/location";
import { eraseFinishedDrive, eraseStoredDrive } from "../services/tracking/DriveLog";
import { Recorder } from "../services/tracking/Recorder";
import { currentRecorder, letGoOfDrive } from "../services/tracking/currentDrive";
import { discardDraft, editDraft, selectDraft, selectDraftWriteProblem } from "./draftsSlice";
import { adoptRecorder, selectDrive, withDrive } from "./driveSlice";

const storeDraft =
  (id, ...edit) =>
  async (dispatch, getState) => {
    const isStored = await dispatch(editDraft(id, ...edit));
    if (!isStored) throw new Error(selectDraftWriteProblem(getState()));
  };

/** Starts a drive on that draft, or resumes it. Location must be allowed already. */
export const recordDrive = (draftId) =>
  withDrive(async (existing, dispatch) => {
    if (!existing) {
      // Before the start, because Android refuses to start the service behind the prompt.
      await promptForNotification();
      await eraseStoredDrive();
      await dispatch(storeDraft(draftId, setDate, toDay(new Date())));
    }
    const recorder = existing ?? dispatch(adoptRecorder(new Recorder({ draftId })));
    if (recorder.view.draftId === draftId) recorder.resume();
  });

export const pauseDrive = () => withDrive((recorder) => recorder?.pause());

export const saveDrive = () => () => currentRecorder()?.save();

/** Applies a pickup or a drop-off of that person at the distance so far. */
export const changeRide =
  (draftId, personId, edit, ...more) =>
  (dispatch, getState) => {
    currentRecorder()?.settle();
    const km = selectDrive(getState())?.distanceKm ?? 0;
    return dispatch(editDraft(draftId, edit, personId, km, ...more));
  };

/** Hands the drive to its draft. With `isManual`, the distance will be typed over it. */
export const finishDrive = ({ isManual }) =>
  withDrive(async (recorder, dispatch) => {
    if (!recorder) return;
    await recorder.pause();
    const { draftId } = recorder.view;
    try {
      await dispatch(storeDraft(draftId, setDrive, recorder.summary, isManual));
    } catch (error) {
      await dispatch(editDraft(draftId, setDrive, null));
      throw error;
    }
    await eraseFinishedDrive();
    letGoOfDrive();
  });

/** Takes back a Finish. Without location, the drive comes back paused. */
export const continueDrive = (draftId) =>
  withDrive(async (existing, dispatch, getState) => {
    const earlier = selectDraft(getState(), draftId)?.drive;
    if (!earlier) return;
    if (existing) throw new Error(t("Another drive is in progress. Finish that one first."));
    await eraseStoredDrive();
    const { distanceKm, bridgedKm, elapsedMs } = earlier;
    const recorder = new Recorder({ draftId, distanceKm, bridgedKm, elapsedMs, earlier });
    // The draft gives up its copy only when the drive's own is stored.
    await recorder.save();
    if (recorder.view.writeProblem) throw new Error(recorder.view.writeProblem);
    dispatch(adoptRecorder(recorder));
    await dispatch(editDraft(draftId, reopenDrive));
    if (isEnoughFor("tracking", await readAccess())) recorder.resume();
  });

export const discardDrive = () =>
  withDrive(async (recorder, dispatch) => {
    if (!recorder) return;
    await recorder.pause();
    await eraseStoredDrive();
    await dispatch(discardDraft(recorder.view.draftId)).finally(letGoOfDrive);
  });
