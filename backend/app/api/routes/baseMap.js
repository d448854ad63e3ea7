import { z } from "zod";

import { refusals } from "../../schemas/errors.js";
import { BaseMap, LAST_ZOOM } from "../../services/basemap/BaseMap.js";
import { clientOf } from "../client.js";
import { limitRate } from "../rateLimits.js";
import { whileConnected } from "../whileConnected.js";

const index = z.coerce.number().int().min(0);

const schema = {
  summary: "A gzipped Mapbox vector tile of the web map, 512 pixels wide",
  params: z
    .object({ z: index.max(LAST_ZOOM), x: index, y: index })
    .refine((tile) => Math.max(tile.x, tile.y) < 2 ** tile.z, "There is no such tile"),
  response: refusals({ 400: "There is no such tile.", 503: "`busy`." }),
};

/** Tiles have an allowance of their own, so looking round a map costs no search or route. */
export default async function baseMapRoutes(server, { config, maps }) {
  await limitRate(server, config);
  const baseMap = new BaseMap(maps);

  server.get("/map/:z/:x/:y", { schema }, async (request, reply) => {
    const bytes = await baseMap.tile(request.params, whileConnected(reply), clientOf(request));
    return reply
      .type("application/vnd.mapbox-vector-tile")
      .headers({ "content-encoding": "gzip", "cache-control": "private, max-age=300" })
      .send(bytes);
  });
}
