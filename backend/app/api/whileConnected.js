import { ApiError } from "../core/ApiError.js";

/** A signal that aborts when the client goes away before it has its answer, or has a refusal. */
export function whileConnected(reply) {
  const controller = new AbortController();
  reply.raw.once("close", () => {
    if (reply.raw.writableEnded && reply.statusCode < 400) return;
    controller.abort(new ApiError(499, "cancelled", "The client closed the request."));
  });
  return controller.signal;
}
