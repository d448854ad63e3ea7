import fastifyAccepts from "@fastify/accepts";
import fastifyFormbody from "@fastify/formbody";

import { isOpen, pickLocale } from "#domain";

import { pageClaimSchema, pageFormSchema } from "../../schemas/shares.js";
import { claimsOfReceipt, debtOfForm } from "../../services/shares/claims.js";
import { claimByForm, readLink, takeClaimBack } from "../../services/shares/links.js";
import { newToken } from "../../services/shares/tokens.js";
import { CONTENT_POLICY, confirmPage, problemPage, resultPage } from "../../templates/pages.js";
import { isAllPaid } from "../../templates/people.js";
import { WORDINGS } from "../../templates/wording.js";
import { compressPages } from "../compression.js";
import { refuseUnknownPath, toApiError } from "../errorHandler.js";

const PAGE_HEADERS = {
  "content-type": "text/html; charset=utf-8",
  "content-security-policy": CONTENT_POLICY,
  "x-robots-tag": "noindex, nofollow",
};

const NOTICE_OF_REFUSAL = { outdated: "changed", too_many_claims: "tooOften" };

const noticeOfClosed = (debt) => ({ notice: isAllPaid(debt) ? "alreadyPaid" : "nothingLeft" });

/** Sends `page(wording, ...parts)` in the language of the reader's browser. */
function sendPage(reply, page, ...parts) {
  const locale = pickLocale(reply.request.languages());
  // With no-store, going back to a form's answer shows the browser's own error page.
  const caching = reply.request.method === "POST" ? "private, no-cache" : "no-store";
  const vary = [reply.getHeader("vary"), "Accept-Language"].filter(Boolean).join(", ");
  return reply
    .headers({ ...PAGE_HEADERS, "cache-control": caching, "content-language": locale, vary })
    .send(page(WORDINGS[locale], ...parts));
}

/** The page that participants open. Only its POST changes anything. */
export default async function sharePageRoutes(server, { config, store }) {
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

  await compressPages(server);
  await server.register(fastifyAccepts);
  await server.register(fastifyFormbody);
  server.setErrorHandler((error, request, reply) => {
    const { statusCode } = toApiError(error, request);
    return sendPage(reply.code(statusCode), problemPage, statusCode);
  });

  for (const url of ["/:id", "/:id/"]) {
    server.get(url, { schema: { hide: true } }, async (request, reply) =>
      sendResult(reply, await readLink(store, request.params.id)),
    );
  }

  server.get(
    "/:id/confirm",
    { schema: { hide: true, querystring: pageClaimSchema } },
    explainingRefusals(async (request, reply) => {
      const share = await readLink(store, request.params.id);
      const debt = debtOfForm(share, request.query);
      if (!isOpen(debt)) return sendResult(reply, share, noticeOfClosed(debt));
      return sendPage(reply, confirmPage, share, pathOf(share), debt, newToken());
    }),
  );

  server.get("/*", { schema: { hide: true } }, refuseUnknownPath);

  // The answer is the page itself. A redirect would have to carry the receipt in its address,
  // which people pass on, or in a cookie. Sending a form again changes nothing.
  server.post(
    "/:id",
    { schema: { hide: true, body: pageFormSchema } },
    explainingRefusals(async ({ params: { id }, body }, reply) => {
      const receipt = body.takeBack ?? body.receipt ?? newToken();
      const share = await (body.takeBack
        ? takeClaimBack(store, id, receipt)
        : claimByForm(store, id, { ...body, receipt }));
      const [claim] = claimsOfReceipt(share, receipt);
      const outcome = claim ? { claim, receipt } : noticeOfClosed(debtOfForm(share, body));
      return sendResult(reply, share, outcome);
    }),
  );
}
