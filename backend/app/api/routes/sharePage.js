import { promisify } from "node:util";
import { gzip } from "node:zlib";

import fastifyAccepts from "@fastify/accepts";
import fastifyFormbody from "@fastify/formbody";

import { isOpen, pickLocale } from "#domain";

import { pageClaimSchema, pageFormSchema } from "../../schemas/shares.js";
import { claimsOfReceipt, debtOfForm } from "../../services/shares/claims.js";
import {
  claimByForm,
  readLink,
  readSmallLink,
  takeClaimBack,
} from "../../services/shares/links.js";
import { newToken } from "../../services/shares/tokens.js";
import { CONTENT_POLICY } from "../../templates/inlined.js";
import { confirmPage, problemPage, resultPage } from "../../templates/pages.js";
import { claimFields, isAllPaid } from "../../templates/people.js";
import { WORDINGS } from "../../templates/wording.js";
import { clientOf } from "../client.js";
import { refuseUnknownPath, toApiError } from "../errorHandler.js";

const PAGE_HEADERS = {
  "content-type": "text/html; charset=utf-8",
  "content-security-policy": CONTENT_POLICY,
  "x-robots-tag": "noindex, nofollow",
};

const NOTICE_OF_REFUSAL = { outdated: "changed", too_many_claims: "tooOften" };

const noticeOfClosed = (debt) => ({ notice: isAllPaid(debt) ? "alreadyPaid" : "nothingLeft" });

// A claim's receipt must stay out of the link's address, which people pass on, and there are no
// cookies. So it is in the address of the question, which the claimant's browser alone then names as
// the referrer, also on a reload and on going back.
const NAMES_REFERRER = { "referrer-policy": "same-origin" };

/** What the page has to say of the step that led to it, as that stands now. */
function outcomeOf({ headers, query }, share) {
  const [, receipt] = /[?&]receipt=(\w+)/.exec(headers.referer) ?? [];
  const [claim] = receipt ? claimsOfReceipt(share, receipt) : [];
  if (claim) return { claim, receipt };
  return headers.referer && "takenBack" in query ? { notice: "takenBack" } : {};
}

const redirect = (reply, address) =>
  reply.headers({ ...NAMES_REFERRER, "cache-control": "no-store" }).redirect(address, 303);

/** Sends `page(wording, ...parts)` in the language of the reader's browser. */
async function sendPage(reply, page, ...parts) {
  const locale = pickLocale(reply.request.languages());
  // With no-store, going back to a form's answer shows the browser's own error page.
  const caching = reply.request.method === "POST" ? "private, no-cache" : "no-store";
  const vary = [reply.getHeader("vary"), "Accept-Language, Accept-Encoding"]
    .filter(Boolean)
    .join(", ");
  const html = page(WORDINGS[locale], ...parts);
  reply.headers({ ...PAGE_HEADERS, "cache-control": caching, "content-language": locale, vary });
  if (!reply.request.encoding("gzip")) return reply.send(html);
  return reply.header("content-encoding", "gzip").send(await promisify(gzip)(html));
}

/** The page that participants open. Only its POST changes anything. */
export default async function sharePageRoutes(server, { config, store, turns }) {
  const basePath = new URL(`${config.publicUrl ?? "http://host"}${server.prefix}`).pathname;
  const pathOf = (share) => `${basePath}/${share.id}`;
  const sendResult = (reply, share, outcome) =>
    sendPage(reply, resultPage, share, pathOf(share), outcome);

  /** Answers a claim that was not taken with the current page and the reason. */
  const explainingRefusals = (handler) => async (request, reply) => {
    try {
      return await handler(request, reply);
    } catch (error) {
      const notice = NOTICE_OF_REFUSAL[error.code];
      if (!notice) throw error;
      return sendResult(reply.code(409), await readLink(store, request.params.id), { notice });
    }
  };

  await server.register(fastifyAccepts);
  await server.register(fastifyFormbody);
  server.setErrorHandler((error, request, reply) => {
    const { statusCode } = toApiError(error, request);
    return sendPage(reply.code(statusCode), problemPage, statusCode);
  });

  /** A lone client's small pages need no turns, and so can share their queries. */
  async function linkToShow(request, reply) {
    const small = turns.isAlone(request) && (await readSmallLink(store, request.params.id));
    if (small) return small;
    await turns.wait(request, reply);
    return readLink(store, request.params.id);
  }

  for (const url of ["/:id", "/:id/"]) {
    server.get(url, { schema: { hide: true } }, async (request, reply) => {
      const share = await linkToShow(request, reply);
      const outcome = outcomeOf(request, share);
      if (outcome.receipt) reply.headers(NAMES_REFERRER);
      return sendResult(reply, share, outcome);
    });
  }

  server.get(
    "/:id/confirm",
    { schema: { hide: true, querystring: pageClaimSchema }, preValidation: turns.wait },
    explainingRefusals(async ({ params, query }, reply) => {
      const share = await readLink(store, params.id);
      const debt = debtOfForm(share, query);
      if (!isOpen(debt)) return sendResult(reply, share, noticeOfClosed(debt));
      const { receipt } = query;
      if (!receipt || claimsOfReceipt(share, receipt).length > 0) {
        const fields = new URLSearchParams({ ...claimFields(debt), receipt: newToken() });
        return redirect(reply, `${pathOf(share)}/confirm?${fields}`);
      }
      reply.headers(NAMES_REFERRER);
      return sendPage(reply, confirmPage, share, pathOf(share), debt, receipt);
    }),
  );

  server.get("/*", { schema: { hide: true } }, refuseUnknownPath);

  // A change answers with a redirect, since a browser goes back to a form's answer as it was then.
  // Sending a form again changes nothing.
  server.post(
    "/:id",
    { schema: { hide: true, body: pageFormSchema }, preValidation: turns.wait },
    explainingRefusals(async (request, reply) => {
      const { body, params } = request;
      const client = clientOf(request);
      if (body.takeBack) {
        const share = await takeClaimBack(store, params.id, client, body.takeBack);
        return redirect(reply, `${pathOf(share)}?takenBack`);
      }
      const receipt = body.receipt ?? newToken();
      const share = await claimByForm(store, params.id, client, { ...body, receipt });
      if (claimsOfReceipt(share, receipt).length > 0) return redirect(reply, pathOf(share));
      return sendResult(reply, share, noticeOfClosed(debtOfForm(share, body)));
    }),
  );
}
