import { shareIdForToken } from "#domain";

import { ApiError } from "../../core/ApiError.js";
import {
  changeShare,
  deleteShare,
  findShare,
  insertShare,
  tryErasing,
  uncollectedOf,
} from "../../db/shares.js";
import { debtOfForm, debtsOfCall, withClaims, withoutClaims } from "./claims.js";
import { drawRoute } from "./drawing.js";
import { CLAIMS_KEPT_MS } from "./expiry.js";
import { asTold, withFormerPeople } from "./ledger.js";
import { withSmallLine } from "./storedLine.js";
import { controlsShare, hashToken, newToken } from "./tokens.js";

const LIFETIME_MS = 7 * 24 * 60 * 60 * 1000;
const SHARE_ID = /^[0-9a-f]{8}(-[0-9a-f]{4}){3}-[0-9a-f]{12}$/;

const notFound = () => new ApiError(404, "not_found", "This result is expired or not found.");

// PostgreSQL fails on anything but a UUID, where the answer should be 404.
function checkedId(id) {
  if (!SHARE_ID.test(id.toLowerCase())) throw notFound();
  return id.toLowerCase();
}

const hasExpired = (share) => share.isEnded || share.expiresAt <= Date.now();

function requireFound(share) {
  if (!share) throw notFound();
  return share;
}

function requireLive(share) {
  if (requireFound(share).isEnded) throw notFound();
  if (hasExpired(share)) throw new ApiError(410, "expired", "This result has expired.");
  return share;
}

function requireControl(token, share) {
  if (!controlsShare(token, share)) {
    throw new ApiError(403, "wrong_token", "This token does not belong to this link.");
  }
  return share;
}

export async function readLink(store, id) {
  const share = await findShare(store, checkedId(id));
  if (share?.payload && hasExpired(share)) await tryErasing(store, share.id);
  return requireLive(share);
}

/** Refuses an update that cannot succeed, so that its body need not be read. */
export async function checkUpdate(store, id, token) {
  requireControl(token, await readLink(store, id));
}

/** The same for an exchange of records, which an expired link still takes part in. */
export async function checkExchange(store, id, token) {
  requireControl(token, requireFound(await findShare(store, checkedId(id))));
}

async function readUpload(upload) {
  const { applied, collected, digest = null, ...payload } = withSmallLine(upload);
  return {
    told: { applied, collected },
    content: { payload, drawing: await drawRoute(payload), digest, isOutdated: false },
  };
}

function replaceContent(store, id, token, { told, content }) {
  return changeShare(store, id, (stored) => {
    const share = asTold(requireControl(token, requireLive(stored)), told);
    return { ...share, ...content, payload: withFormerPeople(content.payload, share) };
  });
}

/** Makes the link of `token`. If it exists this is a retry, which updates it. */
export async function createLink(store, token, upload) {
  const sent = await readUpload(upload);
  const share = {
    id: shareIdForToken(token),
    tokenHash: hashToken(token),
    expiresAt: Date.now() + LIFETIME_MS,
    ...sent.content,
    applied: [],
    collected: [],
    claims: [],
  };
  const isNew = await insertShare(store, asTold(share, sent.told));
  return isNew ? share : replaceContent(store, share.id, token, sent);
}

export const updateLink = async (store, id, token, upload) =>
  replaceContent(store, checkedId(id), token, await readUpload(upload));

/** An expired link with only the claims that still wait for the device, which has `collected` some. */
function withWaitingClaims(share, collected) {
  const isPastKeeping = share.expiresAt + CLAIMS_KEPT_MS <= Date.now();
  const claims = isPastKeeping ? [] : uncollectedOf({ claims: uncollectedOf(share), collected });
  return { ...share, applied: [], collected: [], claims };
}

const ended = (share) => ({ ...share, isEnded: true, expiresAt: Date.now() });

/** Takes what the device has applied and collected, and gives the claims that the link holds. */
export async function exchangeRecords(store, id, token, { isOutdated, isEnding, ...told }) {
  const share = await changeShare(store, checkedId(id), (stored) => {
    if (hasExpired(requireControl(token, requireFound(stored)))) {
      return withWaitingClaims(stored, told.collected);
    }
    const live = { ...asTold(stored, told), isOutdated: isOutdated ?? stored.isOutdated };
    return isEnding ? withWaitingClaims(ended(live), told.collected) : live;
  });
  const isExpired = hasExpired(share);
  return { claims: share.claims, isExpired, digest: isExpired ? null : share.digest };
}

/** Also succeeds when the token's link is already gone, so that a delete can be retried. */
export async function removeLink(store, id, token) {
  const shareId = checkedId(id);
  const share = await findShare(store, shareId);
  if (!share && !controlsShare(token, { id: shareId })) throw notFound();
  if (!share) return;
  requireControl(token, share);
  await deleteShare(store, shareId);
}

const addClaims = (store, id, receipt, findDebts) =>
  changeShare(store, checkedId(id), (share) =>
    withClaims(requireLive(share), { receipt, at: Date.now() }, findDebts),
  );

export const claimByCall = (store, id, call) =>
  addClaims(store, id, newToken(), (share) => debtsOfCall(share, call));

export const claimByForm = (store, id, form) =>
  addClaims(store, id, form.receipt, (share) => [debtOfForm(share, form)]);

export const takeClaimBack = (store, id, receipt) =>
  changeShare(store, checkedId(id), (share) => withoutClaims(requireLive(share), receipt));
