import { callBackend } from "./http";

/** Whether a failure means that the link has expired or was never there. */
export const isGone = (error) => error.status === 404 || error.status === 410;

const send = async (method, path, body, token) =>
  (await callBackend(path, { method, body, token })).data;

/** The token decides the link's id, so repeating this call never makes a second link. */
export const createShare = (body, token) => send("POST", "/shares", body, token);

export const replaceShare = (id, body, token) => send("PUT", `/shares/${id}`, body, token);

export const removeShare = (id, token) => send("DELETE", `/shares/${id}`, undefined, token);

/** What a link holds once it has gone. */
export const NO_CLAIMS = { claims: [], isExpired: true };

function noClaimsIfGone(error) {
  if (isGone(error)) return NO_CLAIMS;
  throw error;
}

/** Resolves to `{ claims, isExpired, digest }`. */
export const readClaims = (id, token) =>
  send("GET", `/shares/${id}/claims`, undefined, token).catch(noClaimsIfGone);

/** The same, after telling the link what has been paid. */
export const exchangeRecords = (id, body, token) =>
  send("POST", `/shares/${id}/records`, body, token).catch(noClaimsIfGone);
