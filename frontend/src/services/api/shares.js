import { callBackend } from "./http";

/** Whether a failure means that the link has expired or was never there. */
export const isGone = (error) => error.status === 404 || error.status === 410;

const send = async (method, path, body, token) =>
  (await callBackend(path, { method, body, token })).data;

/** The token decides the link's id, so repeating this call never makes a second link. */
export const createShare = (body, token) => send("POST", "/shares", body, token);

export const replaceShare = (id, body, token) => send("PUT", `/shares/${id}`, body, token);

export const removeShare = (id, token) => send("DELETE", `/shares/${id}`, undefined, token);

/** Tells a link what has been paid, and resolves to `{ claims, isExpired, digest }`. */
export const exchangeRecords = (id, body, token) =>
  send("POST", `/shares/${id}/records`, body, token);
