import { DAY_MS, countOfName, countPaid, fixDistance, isOpen, isZeroAmount } from "#domain";

import { isStanding, ledgerShown } from "../services/shares/ledger.js";
import { describeTotal } from "./costs.js";
import { STYLE, scriptsFor } from "./inlined.js";
import { claimFields, describePeople, namesOf } from "./people.js";
import { PROBLEMS, TEXTS } from "./texts.js";
import { eta } from "./wording.js";

const NOTICE_TONES = {
  alreadyPaid: "success",
  nothingLeft: "success",
  takenBack: "success",
  changed: "warning",
  tooOften: "warning",
};

function render({ say, locale }, template, title, data) {
  const parts = { say, locale, ...data };
  const body = eta.render(template, parts);
  return eta.render("layout", { ...parts, title, body, style: STYLE, scripts: scriptsFor(data) });
}

/** The figure beside the total, as a caption and a value. */
function describeExtent({ say, number }, payload) {
  const { kind, tripCount, distanceKm, distanceUnit = "km", isEstimate } = payload;
  if (kind === "statement") return tripCount && { caption: say("trips"), value: tripCount };
  if (distanceKm === 0) return undefined;
  const distance = number(fixDistance(distanceKm, distanceUnit).value);
  const caption = say(isEstimate ? "estimatedDistance" : "knownDistance");
  return { caption, value: `${distance} ${distanceUnit}` };
}

/** In days, since a page without scripts cannot learn the reader's time zone. */
function daysUntil(time) {
  const days = (time - Date.now()) / DAY_MS;
  return days < 1 ? 0 : Math.round(days);
}

const noticeOf = ({ say }, key) => key && { tone: NOTICE_TONES[key], text: say(key) };

function describeClaim(wording, { payload }, debts, { claim, receipt }) {
  const { say, money } = wording;
  if (!isStanding(claim)) return noticeOf(wording, "takenBack");
  const name = namesOf(payload).get(claim.from);
  // The organiser can restore a claim after its person has left the link.
  if (name === undefined) return null;
  const owesMore = debts.some((debt) => debt.from === claim.from && isOpen(debt));
  const amount = money(claim.amount, claim.currency);
  const text = say(owesMore ? "markedInPart" : "marked", {
    name,
    amount,
    count: countOfName(name),
  });
  return { tone: "success", text, receipt };
}

/** After a form, the page tells of its `claim` and `receipt`, or gives the text named `notice`. */
export function resultPage(wording, share, path, outcome = {}) {
  const { say, money, translate } = wording;
  const { payload } = share;
  const { title, currency, date, lacksTolls } = payload;
  const ledger = ledgerShown(share);
  const count = countPaid(ledger.debts);
  const total = money(payload.total, currency);
  const people = describePeople(wording, payload, ledger);
  const choices = people.filter(({ rows }) => rows.some(({ claim }) => claim));
  const readerId = outcome.claim?.from ?? (choices.length === 1 && choices[0].participantId);
  return render(wording, "result", title, {
    ...{ title, path, total, lacksTolls, choices },
    preview: translate(lacksTolls ? TEXTS.previewLackingTolls : TEXTS.preview, { total }),
    date: date && wording.date(date),
    expiresFirst: share.expiresAt <= Date.parse(date),
    caption: say(payload.kind === "statement" ? "sharedStatement" : "sharedTrip"),
    notice: outcome.claim
      ? describeClaim(wording, share, ledger.debts, outcome)
      : noticeOf(wording, outcome.notice),
    isOutdated: share.isOutdated,
    drawing: share.drawing,
    extent: describeExtent(wording, payload),
    count: count.owing > 0 && say("paidCount", count),
    people: people.map((one) => ({ ...one, isChosen: one.participantId === readerId })),
    offersPaying: choices.some(({ rows }) => rows.some(({ pay }) => pay)),
    costs: describeTotal(wording, payload),
    expiry: say("expiry", { days: daysUntil(share.expiresAt) }),
  });
}

export function confirmPage(wording, { payload }, path, debt, receipt) {
  const { say, money, translate } = wording;
  const { title } = payload;
  const names = namesOf(payload);
  const [payer, payee] = [names.get(debt.from), names.get(debt.to)];
  const count = countOfName(payer);
  const paid = money(debt.paid, debt.currency);
  return render(wording, "confirm", translate(TEXTS.confirmTitle, { title }), {
    title,
    path,
    parties: say(payee === undefined ? "payerAndOrganiser" : "payerAndPayee", {
      payer,
      payee,
      count,
    }),
    amount: money(debt.open, debt.currency),
    remainder: !isZeroAmount(debt.paid) && say("remainder", { paid }),
    fields: { ...claimFields(debt), receipt },
  });
}

export function problemPage(wording, statusCode) {
  const problem = PROBLEMS[statusCode] ?? PROBLEMS[statusCode < 500 ? 400 : 500];
  const [heading, advice] = [problem.heading, problem.advice].map((text) =>
    wording.translate(text),
  );
  return render(wording, "problem", heading, { heading, advice });
}
