import { z } from "zod";

import { claimSchema, heldClaimSchema, recordExchangeSchema, shareUploadSchema } from "#domain";

import { refusals } from "./errors.js";

const params = z.object({ id: z.string() });
const time = z.iso.datetime();

const link = z.object({ id: z.uuid(), link: z.url(), expiresAt: time });

const result = z.object({
  payload: z.looseObject({}).describe("As it was uploaded, with a long line simplified."),
  payments: z
    .array(z.object({ participantId: z.string(), amount: z.string(), paidAt: time }))
    .describe("What each person has paid or set off in all, in the payload's currency."),
  expiresAt: time,
});

const held = z.object({
  claims: z.array(heldClaimSchema),
  isExpired: z.boolean(),
  digest: z.string().nullable().describe("The last upload's, until expiry."),
});

const GONE = { 404: "The link was deleted, or never existed", 410: "The link has expired" };
const BAD_TOKEN = { 401: "No token was sent", 403: "The token belongs to another link" };
const BAD_UPLOAD = {
  400: "The body breaks a rule",
  413: "The body is too large",
};
const NOT_WRITTEN = {
  503: "The database stayed locked, or too many requests are waiting",
  507: "The storage for links, or the disk, is full",
};
const TOO_OFTEN = { 429: "Too many requests, or the client's part of the storage is used" };

export const shareRouteSchemas = {
  create: {
    summary: "Make a link that lasts seven days",
    description:
      "To make retries safe, bring a token of 64 random hex digits. A repeat then updates the " +
      "same link, and the answer has no `claimToken`.",
    security: [{}, { claimToken: [] }],
    body: shareUploadSchema,
    response: {
      201: link.extend({ claimToken: z.string().optional() }),
      ...refusals({
        ...BAD_UPLOAD,
        ...NOT_WRITTEN,
        ...TOO_OFTEN,
        401: "The token is malformed",
        404: "The token's link has been ended",
        410: GONE[410],
      }),
    },
  },
  update: {
    summary: "Replace a link's payload, keeping its id and expiry",
    security: [{ claimToken: [] }],
    params,
    body: shareUploadSchema,
    response: {
      200: link,
      ...refusals({ ...BAD_UPLOAD, ...NOT_WRITTEN, ...BAD_TOKEN, ...GONE, ...TOO_OFTEN }),
    },
  },
  remove: {
    summary: "Delete a link, expired or not",
    security: [{ claimToken: [] }],
    params,
    response: {
      204: z.undefined().describe("The link is gone"),
      ...refusals({
        ...BAD_TOKEN,
        ...NOT_WRITTEN,
        ...TOO_OFTEN,
        404: "No such link, and not this token's",
      }),
    },
  },
  read: {
    summary: "Read a link's payload and payments",
    params,
    response: { 200: result, ...refusals({ ...GONE, ...TOO_OFTEN }) },
  },
  exchange: {
    summary: "Tell a link what has been paid, and collect its claims",
    description: "After expiry the link has only the claims that have not been collected.",
    security: [{ claimToken: [] }],
    params,
    body: recordExchangeSchema,
    response: {
      200: held,
      ...refusals({ ...BAD_UPLOAD, ...NOT_WRITTEN, ...BAD_TOKEN, ...TOO_OFTEN, 404: GONE[404] }),
    },
  },
  claims: {
    summary: "Look at a link's claims, and change nothing",
    security: [{ claimToken: [] }],
    params,
    response: { 200: held, ...refusals({ ...BAD_TOKEN, ...TOO_OFTEN, 404: GONE[404] }) },
  },
  claim: {
    summary: "Mark what one person owes as paid",
    params,
    body: claimSchema,
    response: {
      200: result,
      ...refusals({
        ...GONE,
        ...TOO_OFTEN,
        ...NOT_WRITTEN,
        400: "The body breaks a rule",
        409: "What the person owes is no longer `amount`",
        422: "The person is not on the trip, has nothing to pay, or has claimed too often",
      }),
    },
  },
};

const receipt = z.string().regex(/^[0-9a-f]{64}$/);

/** A form says what its page showed as open (`amount`) and as `paid`. No `to` is the organiser. */
export const pageClaimSchema = claimSchema.required({ amount: true }).extend({
  to: z.preprocess((to) => to || null, claimSchema.shape.to).default(null),
  paid: claimSchema.shape.amount.default("0"),
  receipt: receipt.optional(),
});

export const pageFormSchema = z.union([z.object({ takeBack: receipt }), pageClaimSchema]);
