import { ApiError } from "../../core/ApiError.js";
import { publicAddress } from "../../core/publicAddress.js";
import { shareRouteSchemas as schemas } from "../../schemas/shares.js";
import { paymentsOf } from "../../services/shares/ledger.js";
import {
  checkExchange,
  checkUpdate,
  claimByCall,
  createLink,
  exchangeRecords,
  readClaims,
  readLink,
  removeLink,
  updateLink,
} from "../../services/shares/links.js";
import { isWellFormedToken, newToken } from "../../services/shares/tokens.js";
import { clientOf } from "../client.js";
import { newLinkLimit } from "../rateLimits.js";

const UPLOAD_LIMIT = 512 * 1024;

const toTime = (milliseconds) => new Date(milliseconds).toISOString();

function bearerToken(request) {
  const [, token] = /^Bearer +(\S+)$/i.exec(request.headers.authorization ?? "") ?? [];
  if (token) return token;
  throw new ApiError(401, "token_required", "Send the link's token as Authorization: Bearer.");
}

const holderOf = (request, token = bearerToken(request)) => ({ token, client: clientOf(request) });

function tokenBroughtBy(request) {
  if (request.headers.authorization === undefined) return undefined;
  const token = bearerToken(request);
  if (isWellFormedToken(token)) return token;
  throw new ApiError(401, "invalid_token", "A token must be 64 random hex digits.");
}

// Some clients name JSON on every request, and Fastify would then ask for a body.
async function ignoreContentType(request) {
  delete request.raw.headers["content-type"];
}

const describeResult = (share) => ({
  payload: share.payload,
  payments: paymentsOf(share).map((payment) => ({ ...payment, paidAt: toTime(payment.paidAt) })),
  expiresAt: toTime(share.expiresAt),
});

export default async function shareRoutes(server, { config, store, turns }) {
  const describeLink = ({ id, expiresAt }) => ({
    id,
    link: `${publicAddress(config, server.server)}/s/${id}`,
    expiresAt: toTime(expiresAt),
  });

  server.addHook("onRequest", async (request, reply) => {
    reply.headers({ "cache-control": "no-store", "x-robots-tag": "noindex" });
  });
  server.addHook("preValidation", turns.wait);

  server.post(
    "/shares",
    {
      schema: schemas.create,
      bodyLimit: UPLOAD_LIMIT,
      preParsing: async (request) => void tokenBroughtBy(request),
      config: { rateLimit: newLinkLimit(config) },
    },
    async (request, reply) => {
      const brought = tokenBroughtBy(request);
      const claimToken = brought ? undefined : newToken();
      const share = await createLink(store, holderOf(request, brought ?? claimToken), request.body);
      return reply.code(201).send({ ...describeLink(share), claimToken });
    },
  );

  const uploadAfter = (check) => ({
    bodyLimit: UPLOAD_LIMIT,
    preParsing: async (request) =>
      void (await check(store, request.params.id, bearerToken(request))),
  });

  server.put(
    "/shares/:id",
    { schema: schemas.update, ...uploadAfter(checkUpdate) },
    async (request) =>
      describeLink(await updateLink(store, request.params.id, holderOf(request), request.body)),
  );

  server.post(
    "/shares/:id/records",
    { schema: schemas.exchange, ...uploadAfter(checkExchange) },
    (request) => exchangeRecords(store, request.params.id, holderOf(request), request.body),
  );

  server.get("/shares/:id/claims", { schema: schemas.claims }, (request) =>
    readClaims(store, request.params.id, bearerToken(request)),
  );

  server.delete(
    "/shares/:id",
    { schema: schemas.remove, preParsing: ignoreContentType },
    async (request, reply) => {
      await removeLink(store, request.params.id, holderOf(request));
      return reply.code(204).send();
    },
  );

  server.get("/shares/:id", { schema: schemas.read }, async (request) =>
    describeResult(await readLink(store, request.params.id)),
  );

  server.post("/shares/:id/paid", { schema: schemas.claim }, async (request) =>
    describeResult(await claimByCall(store, request.params.id, clientOf(request), request.body)),
  );
}
