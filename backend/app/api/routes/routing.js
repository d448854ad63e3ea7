import { refusals } from "../../schemas/errors.js";
import {
  orderRequestSchema,
  routeOptionsSchema,
  suggestedOrderSchema,
  tripSchema,
} from "../../schemas/routing.js";
import { EstimateEngine } from "../../services/estimate/EstimateEngine.js";
import { detailedLegs, estimatedLegs } from "../../services/routing/legSources.js";
import { planRoutes } from "../../services/routing/planRoutes.js";
import { ENGINE_THREADS } from "../../services/routing/RoadEngine.js";
import { suggestOrder } from "../../services/routing/suggestOrder.js";
import { Turns } from "../../services/routing/Turns.js";
import { clientOf } from "../client.js";
import { whileConnected } from "../whileConnected.js";

const RETRY_AFTER_SECONDS = 2;

const PLAN = {
  job: planRoutes,
  body: tripSchema,
  answer: routeOptionsSchema,
  width: ENGINE_THREADS,
};
// An order takes up to 90 legs, so one client's orders always leave a thread for the others.
const ORDER = {
  job: suggestOrder,
  body: orderRequestSchema,
  answer: suggestedOrderSchema,
  width: ENGINE_THREADS - 1,
};

const MALFORMED = "There are too few or too many waypoints, or a coordinate is out of range.";

const DETAILED = {
  legsOn: detailedLegs,
  refusals: refusals({
    400: MALFORMED,
    422: "`off_map`, `no_route` or `too_far`, with the index of the `waypoint`; or `same_place`.",
    503: "`busy`, with Retry-After; or `no_map` or `routing_unavailable`.",
  }),
};

const ESTIMATED = {
  legsOn: estimatedLegs,
  refusals: refusals({
    400: MALFORMED,
    422: "`no_route`, with the index of the `waypoint` and the `leg`; or `same_place`.",
    503: "`busy`, with Retry-After.",
  }),
};

export default async function routingRoutes(server, { maps }) {
  server.addHook("onError", async (request, reply, error) => {
    if (error.code === "busy") reply.header("Retry-After", RETRY_AFTER_SECONDS);
  });

  const turns = new Turns();
  const estimates = new EstimateEngine();
  server.addHook("onClose", () => estimates.close());

  function offer(url, summary, { job, body, answer, width }, roads) {
    const schema = { summary, body, response: { 200: answer, ...roads.refusals } };
    server.post(url, { schema }, (request, reply) => {
      const lane = `${clientOf(request)} ${job.name}`;
      return turns.take({ lane, width, signal: whileConnected(reply) }, (caller) =>
        maps.use(({ router }) => job(roads.legsOn(router, estimates), request.body, caller)),
      );
    });
  }

  offer("/routes", "Up to three routes through the waypoints, fastest first", PLAN, DETAILED);
  offer("/routes/order", "A shorter order for the stops, and what it saves", ORDER, DETAILED);
  offer("/routes/estimate", "Routes that use main roads beyond the detailed map", PLAN, ESTIMATED);
  offer("/routes/estimate/order", "A shorter order beyond the detailed map", ORDER, ESTIMATED);
}
