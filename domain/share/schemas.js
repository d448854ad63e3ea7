import { z } from "zod";

import { decodeLine } from "../geo/line.js";
import { attempt } from "../InputError.js";
import { APPLIED_KINDS } from "../ledger/debts.js";
import { LIMITS } from "../limits.js";
import { isAmountOf, isSameAmount, sumAmounts, toMinorUnits } from "../money/amounts.js";
import { isCurrency } from "../money/currency.js";
import { DISTANCE_UNITS } from "../money/units.js";
import { hasVisibleText } from "../text.js";
import { MAX_LINE_PIECES } from "./publicLine.js";

export const COST_KINDS = [
  ...["fuel", "charging", "distance", "seats", "car"],
  ...["toll", "vignette", "parking", "ferry", "other"],
];

export const LINK_LIMITS = {
  applied: 1000,
  reportsOfPayment: 20,
  claims: 300,
  claimsPerDebt: 20,
  reportsSeen: 10_000,
  formerPeople: 200,
  costs: 200,
  days: 100,
  payees: 100,
};

const MAX_POLYLINE_LENGTH = 100_000;
const AMOUNT_RULE = 'Must be an amount of 0 or more, such as "10.53".';

// "_" to "~" continue a number and "?" to "^" end it. Numbers come in pairs.
const ENCODED_LINE = /^(?:(?:[_-~]{0,5}[?-^]){2})*$/;

// Few enough digits that the sum of all a link's amounts is still an amount.
const amount = z.union(
  [
    z.string().regex(/^\d{1,16}(\.\d{1,20})?$/, AMOUNT_RULE),
    z.number().min(0, AMOUNT_RULE).lt(1e16, AMOUNT_RULE),
  ],
  AMOUNT_RULE,
);

const text = (maxLength) => z.string().max(maxLength).refine(hasVisibleText, "Cannot be empty.");

const currency = z.string().refine(isCurrency, "Must be an ISO 4217 code, such as EUR.");

const participantId = z.string().regex(/^[ -~]{1,64}$/, "Must be 1 to 64 ASCII characters.");

// Zod checks every item before it looks at a list's length.
const listOf = (item, max, min = 0) =>
  z.preprocess(
    (value) => (Array.isArray(value) ? value.slice(0, max + 1) : value),
    z.array(item).min(min).max(max),
  );

const isOnEarth = ({ lat, lng }) => Math.abs(lat) <= 90 && Math.abs(lng) <= 180;

const isEncodedLine = (text) => ENCODED_LINE.test(text) && decodeLine(text).every(isOnEarth);
const LINE_RULE = "Must be an encoded polyline at precision 5.";

const polyline = z
  .string()
  .max(MAX_POLYLINE_LENGTH, { abort: true })
  .refine(isEncodedLine, LINE_RULE);

const polylines = listOf(z.string(), MAX_LINE_PIECES)
  .refine((pieces) => pieces.join("").length <= MAX_POLYLINE_LENGTH, {
    error: `Can have at most ${MAX_POLYLINE_LENGTH} characters in all.`,
    abort: true,
  })
  .refine((pieces) => pieces.every(isEncodedLine), LINE_RULE);

const person = z.object({ participantId, name: text(LIMITS.personName) });
const party = participantId.nullable().describe("A participantId, or null for the organiser.");

const cost = z.object({
  kind: z
    .enum(COST_KINDS)
    .describe("`distance` is a price per km or mile, `seats` one per seat, and `car` another car."),
  amount,
  paidBy: party.optional(),
  typicalAsOf: z
    .string()
    .regex(/^\d{4}-(0[1-9]|1[0-2])$/, 'Must be a month, such as "2026-10".')
    .optional()
    .describe("The page calls the cost a typical figure or a guess, of that month."),
});

const statementDay = z.object({
  day: z.iso.date(),
  amount: z
    .string()
    .regex(/^-?\d{1,16}(\.\d{1,20})?$/, 'Must be an amount, such as "10.53" or "-4.20".')
    .describe("What is open of it. Below zero, it is owed the other way."),
  isDebt: z.boolean().optional().describe("A debt with no trip behind it."),
});

const payDigests = listOf(
  z.object({ to: party, digest: z.string().regex(/^[0-9a-f]{32}$/, "Must be 32 hex digits.") }),
  LINK_LIMITS.payees,
)
  .optional()
  .describe(
    "Proves each payee's details after the # of the address. Left out, the last list stays.",
  );

const payloadFields = {
  kind: z.literal("statement").optional().describe("What two people owe across several trips."),
  tripCount: z.int().min(1).optional().describe("How many trips a statement covers."),
  days: listOf(statementDay, LINK_LIMITS.days).optional().describe("What a statement is made of."),
  title: text(LIMITS.title),
  date: z.iso.date().optional(),
  distanceKm: z.number().min(0).max(LIMITS.distanceKm),
  distanceUnit: z.enum(Object.keys(DISTANCE_UNITS)).optional().describe("For display only."),
  isEstimate: z.boolean().optional().describe("The page calls the distance an estimate."),
  total: amount,
  lacksTolls: z.boolean().optional().describe("The total says that tolls are not included."),
  currency,
  polyline: polyline.nullish(),
  polylines: polylines.optional().describe("A line in pieces."),
  lines: listOf(person.extend({ amount }), LIMITS.participants, 1),
  transfers: listOf(z.object({ from: party, to: party, amount }), LIMITS.participants)
    .optional()
    .describe("Who pays whom. Without it, each line above zero owes the organiser."),
  costs: listOf(cost, LINK_LIMITS.costs).optional(),
  payDigests,
  formerPeople: listOf(person, LINK_LIMITS.formerPeople)
    .optional()
    .describe("People who left the trip with money paid or due back."),
};

const reportId = z.string().regex(/^[ -~]{1,128}$/, "Must be 1 to 128 ASCII characters.");

const appliedPart = z
  .object({
    kind: z.enum(Object.keys(APPLIED_KINDS)),
    from: party,
    to: party,
    amount,
    currency,
    day: z.iso.date(),
    reportIds: listOf(reportId, LINK_LIMITS.reportsOfPayment).describe(
      "The records and claims that told of it. A later claim is known not to repeat them.",
    ),
  })
  .refine((part) => isAmountOf(part.amount, part.currency), {
    path: ["amount"],
    message: "Must be an amount of its currency.",
  });

const takeBackCount = z.int().min(0).describe("Odd while it is taken back.");

const ledgerFields = {
  applied: listOf(appliedPart, LINK_LIMITS.applied).describe(
    "All that has been paid, set off or let go of the transfers. It replaces the earlier list.",
  ),
  collected: listOf(z.object({ id: reportId, takeBackCount }), LINK_LIMITS.claims).describe(
    "The link's claims that `applied` has taken account of.",
  ),
};

function findFaultInPeople({ lines, formerPeople = [], transfers = [], costs = [] }) {
  const known = new Set([null]);
  for (const [key, people] of Object.entries({ lines, formerPeople })) {
    for (const [index, { participantId: id }] of people.entries()) {
      if (known.has(id)) return { path: [key, index, "participantId"], message: "Is used twice." };
      known.add(id);
    }
  }
  const unpaid = costs.findIndex(({ paidBy = null }) => !known.has(paidBy));
  if (unpaid >= 0) return { path: ["costs", unpaid, "paidBy"], message: "Must be on the trip." };
  const stray = transfers.findIndex(
    ({ from, to }) => from === to || !known.has(from) || !known.has(to),
  );
  if (stray < 0) return null;
  return { path: ["transfers", stray], message: "Must be between two people on the trip." };
}

function findFaultInAmounts({ total, currency: code, lines, costs, transfers, days: signed }) {
  const days = signed?.map((day) => ({ amount: day.amount.replace("-", "") }));
  const amounts = Object.entries({ lines, costs, transfers, days }).flatMap(([key, entries = []]) =>
    entries.map((entry, index) => [[key, index, "amount"], entry.amount]),
  );
  for (const [path, value] of [[["total"], total], ...amounts]) {
    const { error } = attempt(() => toMinorUnits(value, code));
    if (error) return { path, message: error.message };
  }
  for (const [key, entries] of Object.entries({ lines, ...(costs && { costs }) })) {
    const parts = entries.map((entry) => entry.amount);
    const sum = sumAmounts(parts, code);
    if (!attempt(() => isSameAmount(sum, total)).value) {
      return { path: ["total"], message: `The ${key} add up to ${sum}, not ${total}.` };
    }
  }
  return null;
}

function checkAcrossFields({ value, issues }) {
  const fault = issues.length === 0 && (findFaultInPeople(value) ?? findFaultInAmounts(value));
  if (fault) issues.push({ code: "custom", input: value, ...fault });
}

/** All that a link holds. Parsing drops any other key. */
export const shareUploadSchema = z
  .object({
    ...payloadFields,
    applied: ledgerFields.applied.optional(),
    collected: ledgerFields.collected.optional(),
    digest: z
      .string()
      .regex(/^[ -~]{0,32}$/, "Must be at most 32 ASCII characters.")
      .optional()
      .describe("Any name for this upload. An exchange of records gives it back."),
  })
  .check(checkAcrossFields);

export const recordExchangeSchema = z.object({
  ...ledgerFields,
  payDigests,
  isOutdated: z.boolean().optional().describe("The trip's amounts have changed since the upload."),
  isEnding: z.boolean().optional().describe("Expires the link now, so that no claim can follow."),
});

/** A claim as the server gives it to the token's holder. */
export const heldClaimSchema = z.object({
  id: reportId,
  from: party,
  to: party,
  amount: z.string().describe("What its page asked."),
  currency,
  at: z.int().describe("Milliseconds since 1970."),
  digest: z.string().nullable().describe("Of the upload that its page showed."),
  seen: z.array(reportId).describe("The reports between those two that its page had counted."),
  takeBackCount,
});

export const claimSchema = z.object({
  participantId,
  to: party.optional().describe("Who was paid. Without it, everyone whom the person owes."),
  amount: amount
    .optional()
    .describe("What the person has paid in all, with this claim. Refused if that has changed."),
  currency: currency.optional().describe("Of `amount`, if it is not the payload's."),
});
