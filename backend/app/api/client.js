import { normalizeIP } from "@fastify/rate-limit";

/** Who a request counts against. An IPv6 network is one client. */
export const clientOf = (request) => normalizeIP(request.ip);
