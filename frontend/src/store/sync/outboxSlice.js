// The stored work on the server: at most one job for each link, kept across restarts until it is done.
import { createSlice } from "@reduxjs/toolkit";

import { collection } from "../../services/storage/collections";
import { withStorageLock } from "../../services/storage/records";
import { allLoaded } from "../tripsSlice";

const stored = collection("outbox");
const storedInFormat1 = collection("link-removal");

const slice = createSlice({
  name: "outbox",
  // `lastTold` is what each link has heard of the ledger since launch.
  initialState: { jobs: {}, failedIds: [], lastTold: {} },
  reducers: {
    loaded(state, { payload }) {
      state.jobs = Object.fromEntries(payload.map((job) => [job.id, job]));
    },
    queued(state, { payload }) {
      state.jobs[payload.id] = payload;
    },
    done(state, { payload }) {
      delete state.jobs[payload];
    },
    told(state, { payload: { id, telling } }) {
      state.lastTold[id] = telling;
    },
    tried(state, { payload: { id, hasFailed } }) {
      if (hasFailed === state.failedIds.includes(id)) return;
      state.failedIds = hasFailed
        ? [...state.failedIds, id]
        : state.failedIds.filter((one) => one !== id);
    },
  },
  extraReducers: (builder) =>
    builder.addCase(allLoaded, (state, { payload }) => {
      for (const job of payload.jobs) state.jobs[job.id] ??= job;
    }),
});

export default slice.reducer;

export const { told, tried } = slice.actions;

export const selectJobs = (state) => state.outbox.jobs;

/** The links whose last try failed. */
export const selectFailedIds = (state) => state.outbox.failedIds;

export const selectLastTold = (state) => state.outbox.lastTold;

const isRemoval = (job) => job?.kind === "delete" || job?.isEnding;

export const selectHasFailedDelete = (state) =>
  selectFailedIds(state).some((id) => isRemoval(selectJobs(state)[id]));

export const loadOutbox = () => (dispatch) =>
  withStorageLock(async () => {
    const jobs = await Promise.all([storedInFormat1.readAll(), stored.readAll()]);
    dispatch(slice.actions.loaded(jobs.flat()));
  });

/** Takes the place of the link's earlier job. */
export const queueJob = (job) => (dispatch) =>
  withStorageLock(async () => {
    await stored.write(job);
    dispatch(slice.actions.queued(job));
  });

/** Stores `change(job)`, if the link still has a job. */
export const changeJob = (id, change) => (dispatch, getState) =>
  withStorageLock(async () => {
    const current = selectJobs(getState())[id];
    const job = current && change(current);
    if (job === current) return;
    await stored.write(job);
    dispatch(slice.actions.queued(job));
  });

/** A job that has replaced this one meanwhile stays. */
export const finishJob = (job) => (dispatch, getState) =>
  withStorageLock(async () => {
    const current = selectJobs(getState())[job.id];
    if (current?.kind !== job.kind || current.digest !== job.digest) return;
    await Promise.all([stored.remove(job.id), storedInFormat1.remove(job.id)]);
    dispatch(slice.actions.done(job.id));
  });
