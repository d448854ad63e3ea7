import Fastify from "fastify";
import { serializerCompiler, validatorCompiler } from "fastify-type-provider-zod";

import { allowOtherOrigins } from "./api/crossOrigin.js";
import { refuseUnknownPath, sendConnectionError, sendError } from "./api/errorHandler.js";
import { LinkTurns } from "./api/LinkTurns.js";
import { describeApi } from "./api/openApi.js";
import { limitRate, proxyTrust } from "./api/rateLimits.js";
import baseMapRoutes from "./api/routes/baseMap.js";
import healthRoutes from "./api/routes/health.js";
import placeRoutes from "./api/routes/places.js";
import priceRoutes from "./api/routes/prices.js";
import routingRoutes from "./api/routes/routing.js";
import sharePageRoutes from "./api/routes/sharePage.js";
import shareRoutes from "./api/routes/shares.js";
import webRoutes from "./api/routes/web.js";
import { privateLogging } from "./core/logging.js";
import { openDatabase } from "./db/database.js";
import { linkStore } from "./db/shares.js";
import { ServedMaps } from "./services/maps/ServedMaps.js";
import { startPriceRefresh } from "./services/prices/refresh.js";
import { startExpirySweep } from "./services/shares/expiry.js";

function createFastify(config) {
  const server = Fastify({
    ...privateLogging(),
    trustProxy: proxyTrust(config),
    bodyLimit: 16 * 1024,
    requestTimeout: 60_000,
    // Requests that arrive during shutdown are still answered, on a connection that then closes.
    return503OnClosing: false,
    frameworkErrors: sendError,
    clientErrorHandler: sendConnectionError,
  });
  server.setValidatorCompiler(validatorCompiler);
  server.setSerializerCompiler(serializerCompiler);
  server.setErrorHandler(sendError);
  server.setNotFoundHandler(refuseUnknownPath);
  server.removeContentTypeParser("text/plain");
  server.addHook("onRequest", (request, reply, done) => {
    reply.headers({
      "referrer-policy": "no-referrer",
      "x-content-type-options": "nosniff",
    });
    done();
  });
  return server;
}

/** It closes `openDb` with itself. Without one, it opens the database and builds no map. */
export async function buildServer(config, openDb) {
  const server = createFastify(config);
  const db = openDb ?? (await openDatabase(config, { isServing: true }));
  const store = linkStore(db, config.linkStorageBytes);
  const stopSweep = startExpirySweep(db, server.log);
  const stopPriceRefresh = startPriceRefresh(db, config.priceCountries, server.log);
  server.addHook("onClose", async () => {
    await Promise.all([stopSweep(), stopPriceRefresh()]);
    await db.destroy();
  });
  const maps = await ServedMaps.open(config, server.log);
  server.addHook("onClose", () => maps.close());

  await allowOtherOrigins(server, config);
  await describeApi(server);
  await server.register(healthRoutes, { store, maps });
  await server.register(webRoutes, { config });
  await server.register(baseMapRoutes, { config, maps });

  await server.register(async (api) => {
    await limitRate(api, config);
    await api.register(routingRoutes, { maps });
    await api.register(placeRoutes, { maps });
    await api.register(priceRoutes, { db });
    const turns = new LinkTurns();
    await api.register(shareRoutes, { config, store, turns });
    await api.register(sharePageRoutes, { config, store, turns, prefix: "/s" });
  });
  return server;
}
