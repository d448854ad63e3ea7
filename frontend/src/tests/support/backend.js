// A stand-in for the backend: fixed places, routes and stations, and links in a Map.
import { randomUUID } from "node:crypto";

import {
  debtsOf,
  encodeLine,
  isOpen,
  isZeroAmount,
  recordExchangeSchema,
  shareIdForToken,
  shareUploadSchema,
} from "@tripcost/domain";
import { HttpResponse, http } from "msw";
import { setupServer } from "msw/node";

const WEEK_MS = 7 * 24 * 3600 * 1000;

export const url = (path) => `http://backend.test${path}`;

export const refusal = (status, code, more) =>
  HttpResponse.json({ error: { code, message: code, ...more } }, { status });

const town = (name, lat, lng) => ({
  ...{ name, lat, lng, town: name, kind: "town", routable: true },
  label: `${name}, Sweden`,
  detail: "Sweden",
});
const PLACES = [
  town("Gothenburg", 57.707, 11.967),
  town("Borås", 57.721, 12.94),
  town("Jönköping", 57.781, 14.156),
  town("Växjö", 56.877, 14.809),
];

function option(waypoints, distanceKm, durationMin, hasToll) {
  const legCount = waypoints.length - 1;
  const leg = {
    distanceKm: distanceKm / legCount,
    durationMin: durationMin / legCount,
    ferryKm: 0,
  };
  const legs = Array(legCount).fill(leg);
  return { polyline: encodeLine(waypoints), distanceKm, durationMin, ferryKm: 0, hasToll, legs };
}

const station = (name, price, distanceKm) => ({
  ...{ name, price, distanceKm, currency: "EUR", source: "MITECO" },
  updatedAt: new Date().toISOString(),
});

/** The links that the stand-in holds, by id. */
export const shares = new Map();

const tokenOf = (request) => request.headers.get("authorization").replace("Bearer ", "");

async function store(id, request) {
  const upload = shareUploadSchema.parse(await request.json());
  const { applied = [], collected, digest = null, ...payload } = upload;
  const earlier = shares.get(id) ?? {
    claims: [],
    expiresAt: new Date(Date.now() + WEEK_MS).toISOString(),
  };
  payload.payDigests ??= earlier.payload?.payDigests;
  shares.set(id, { ...earlier, payload, digest, applied });
  return { id, link: url(`/s/${id}`), expiresAt: earlier.expiresAt };
}

const hasExpired = ({ expiresAt }) => Date.parse(expiresAt) <= Date.now();

/** Calls `respond` for a link that is there and, if `owned`, matches the token. */
const onShare =
  (respond, { owned, evenExpired } = {}) =>
  ({ params: { id }, request }) => {
    const share = shares.get(id);
    if (!share) return refusal(404, "not_found");
    if (owned && shareIdForToken(tokenOf(request)) !== id) return refusal(403, "wrong_token");
    if (hasExpired(share) && !evenExpired) return refusal(410, "expired");
    return respond({ id, share, request });
  };

const reportIdsOf = ({ applied }) => applied.flatMap(({ reportIds }) => reportIds);

function debtsOn(share) {
  const isPending = ({ id, takeBackCount }) =>
    takeBackCount % 2 === 0 && !reportIdsOf(share).includes(id);
  const pending = share.claims.filter(isPending).map((one) => ({ ...one, kind: "payment" }));
  return debtsOf({ ...share.payload, applied: [...share.applied, ...pending] });
}

/** What a link shows as open, by its payer's name. */
export function openOnLink(id) {
  const { lines, formerPeople = [] } = shares.get(id).payload;
  const nameOf = (from) =>
    [...lines, ...formerPeople].find((one) => one.participantId === from).name;
  return Object.fromEntries(debtsOn(shares.get(id)).map(({ from, open }) => [nameOf(from), open]));
}

const shown = (share) =>
  HttpResponse.json({
    payload: share.payload,
    payments: debtsOn(share)
      .filter(({ paid }) => !isZeroAmount(paid))
      .map(({ from, paid }) => ({ participantId: from, amount: paid })),
    expiresAt: share.expiresAt,
  });

async function claim({ share, request }) {
  const { participantId } = await request.json();
  const owed = debtsOn(share).filter((debt) => debt.from === participantId && isOpen(debt));
  const made = owed.map(({ from, to, open: amount, currency }) => ({
    ...{ id: randomUUID(), from, to, amount, currency, at: Date.now() },
    ...{ digest: share.digest, seen: reportIdsOf(share), takeBackCount: 0 },
  }));
  share.claims = [...share.claims, ...made];
  return shown(share);
}

const held = ({ share }) =>
  HttpResponse.json({ claims: share.claims, digest: share.digest, isExpired: hasExpired(share) });

async function exchange({ share, request }) {
  const { applied, collected, isEnding, payDigests } = recordExchangeSchema.parse(
    await request.json(),
  );
  share.applied = applied;
  share.claims = share.claims.map((one) => ({
    ...one,
    ...collected.find(({ id }) => id === one.id),
  }));
  if (isEnding) share.expiresAt = new Date().toISOString();
  if (payDigests) share.payload.payDigests = payDigests;
  return held({ share });
}

/** Marks everything that the person on that line owes as paid, as their page does. */
export const claimOnLink = (id, line) =>
  fetch(url(`/shares/${id}/paid`), {
    method: "POST",
    body: JSON.stringify({ participantId: shares.get(id).payload.lines[line].participantId }),
  });

export const backend = setupServer(
  http.get(url("/coverage"), () =>
    HttpResponse.json({ sampleOnly: false, regions: [], suggestions: [] }),
  ),
  http.get(url("/places"), ({ request }) => {
    const text = new URL(request.url).searchParams.get("q").toLowerCase();
    return HttpResponse.json(PLACES.filter(({ name }) => name.toLowerCase().startsWith(text)));
  }),
  http.post(url("/routes"), async ({ request }) => {
    const { waypoints } = await request.json();
    return HttpResponse.json([
      option(waypoints, 200.04, 130, false),
      option(waypoints, 185, 150, true),
    ]);
  }),
  http.get(url("/prices/nearby"), () =>
    HttpResponse.json([station("Harbour Road", 1.799, 0.8), station("Ring Road", 1.729, 2.4)]),
  ),
  http.post(url("/shares"), async ({ request }) =>
    HttpResponse.json(await store(shareIdForToken(tokenOf(request)), request), { status: 201 }),
  ),
  http.put(
    url("/shares/:id"),
    onShare(async ({ id, request }) => HttpResponse.json(await store(id, request)), {
      owned: true,
    }),
  ),
  http.delete(
    url("/shares/:id"),
    onShare(({ id }) => shares.delete(id) && new HttpResponse(null, { status: 204 }), {
      owned: true,
      evenExpired: true,
    }),
  ),
  http.get(
    url("/shares/:id"),
    onShare(({ share }) => shown(share)),
  ),
  http.get(url("/shares/:id/claims"), onShare(held, { owned: true, evenExpired: true })),
  http.post(url("/shares/:id/paid"), onShare(claim)),
  http.post(url("/shares/:id/records"), onShare(exchange, { owned: true, evenExpired: true })),
);

export const goOffline = () => backend.use(http.all("*", () => HttpResponse.error()));

export const goOnline = () => backend.resetHandlers();

beforeAll(() => backend.listen({ onUnhandledRequest: "error" }));
afterEach(() => {
  backend.resetHandlers();
  shares.clear();
});
afterAll(() => backend.close());
