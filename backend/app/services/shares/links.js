import { LIMITS, shareIdForToken } from "#domain";

import { ApiError } from "../../core/ApiError.js";
import {
  changeShare,
  deleteShare,
  findShare,
  findSmallShare,
  insertShare,
  tryErasing,
  uncollectedOf,
} from "../../db/shares.js";
import { debtOfForm, debtsOfCall, withClaims, withoutClaims } from "./claims.js";
import { drawRoute } from "./drawing.js";
import { CLAIMS_KEPT_MS } from "./expiry.js";
import { asTold, withFormerPeople, withPayDigests } from "./ledger.js";
import { withSmallLine } from "./storedLine.js";
import { controlsShare, hashToken, newToken } from "./tokens.js";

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

/** A living link that is quick to show, or else nothing. */
export async function readSmallLink(store, id) {
  const share = await findSmallShare(store, checkedId(id));
  return share && !hasExpired(share) ? share : undefined;
}

/** Refuses an update that cannot succeed, so that its body need not be read. */
export async function checkUpdate(store, id, token) {
  requireControl(token, await readLink(store, id));
}

/** The same for an exchange of records, which an expired link still takes part in. */
export async function checkExchange(store, id, token) {
  return requireControl(token, requireFound(await findShare(store, checkedId(id))));
}

async function readUpload(upload) {
  const { applied, collected, payDigests, digest = null, ...payload } = withSmallLine(upload);
  return {
    told: { applied, collected, payDigests },
    content: { payload, drawing: await drawRoute(payload), digest, isOutdated: false },
  };
}

function replaceContent(store, id, { token, client }, { told, content }) {
  return changeShare(store, id, { client, kind: "update" }, (stored) => {
    const share = asTold(requireControl(token, requireLive(stored)), told);
    const payload = withPayDigests(content.payload, share.payload.payDigests);
    return { ...share, ...content, payload: withFormerPeople(payload, share) };
  });
}

/** Makes the link of the `holder`, `{ token, client }`. If it exists this is a retry, which updates it. */
export async function createLink(store, holder, upload) {
  const { token, client } = holder;
  const sent = await readUpload(upload);
  const share = {
    id: shareIdForToken(token),
    tokenHash: hashToken(token),
    expiresAt: Date.now() + LIMITS.linkLifeMs,
    ...sent.content,
    applied: [],
    collected: [],
    claims: [],
  };
  const isNew = await insertShare(store, asTold(share, sent.told), client);
  return isNew ? share : replaceContent(store, share.id, holder, sent);
}

export const updateLink = async (store, id, holder, upload) =>
  replaceContent(store, checkedId(id), holder, await readUpload(upload));

/** An expired link with only the claims that still wait for the device, which has `collected` some. */
function withWaitingClaims(share, collected) {
  const isPastKeeping = share.expiresAt + CLAIMS_KEPT_MS <= Date.now();
  const claims = isPastKeeping ? [] : uncollectedOf({ claims: uncollectedOf(share), collected });
  return { ...share, applied: [], collected: [], claims };
}

const ended = (share) => ({ ...share, isEnded: true, expiresAt: Date.now() });

function heldBy(share) {
  const isExpired = hasExpired(share);
  return { claims: share.claims, isExpired, digest: isExpired ? null : share.digest };
}

/** The claims that the link holds, for a device that has nothing to tell. */
export async function readClaims(store, id, token) {
  const share = await checkExchange(store, id, token);
  return heldBy(hasExpired(share) ? withWaitingClaims(share, []) : share);
}

/** Takes what the device has applied and collected, and gives the claims that the link holds. */
export async function exchangeRecords(store, id, { token, client }, records) {
  const { isOutdated, isEnding, ...told } = records;
  const share = await changeShare(store, checkedId(id), { client, kind: "update" }, (stored) => {
    if (hasExpired(requireControl(token, requireFound(stored)))) {
      return withWaitingClaims(stored, told.collected);
    }
    const live = { ...asTold(stored, told), isOutdated: isOutdated ?? stored.isOutdated };
    return isEnding ? withWaitingClaims(ended(live), told.collected) : live;
  });
  return heldBy(share);
}

/** Also succeeds when the token's link is already gone, so that a delete can be retried. */
export async function removeLink(store, id, { token, client }) {
  const shareId = checkedId(id);
  const share = await findShare(store, shareId);
  if (!share && !controlsShare(token, { id: shareId })) throw notFound();
  if (!share) return;
  requireControl(token, share);
  await deleteShare(store, share, client);
}

const changeClaims = (store, id, client, change) =>
  changeShare(store, checkedId(id), { client, kind: "claim" }, (share) =>
    change(requireLive(share)),
  );

const adding = (receipt, findDebts) => (share) =>
  withClaims(share, { receipt, at: Date.now() }, findDebts);

export function claimByCall(store, id, client, call) {
  const findDebts = (share) => debtsOfCall(share, call);
  return changeClaims(store, id, client, adding(newToken(), findDebts));
}

export function claimByForm(store, id, client, form) {
  const findDebts = (share) => [debtOfForm(share, form)];
  return changeClaims(store, id, client, adding(form.receipt, findDebts));
}

export const takeClaimBack = (store, id, client, receipt) =>
  changeClaims(store, id, client, (share) => withoutClaims(share, receipt));
