import PQueue from "p-queue";

import { ApiError } from "../../core/ApiError.js";

export const MOST_REQUESTS_EACH = 35;
export const MOST_REQUESTS = 256;

/**
 * Shares an engine or a thread among clients. Each client has a lane of its own, which lets only
 * `width` of its legs at a time into an engine's first-come queue. So another client's leg waits
 * behind those few, however many more the first has asked for.
 */
export class Turns {
  #lanes = new Map();
  #inHand = 0;
  #mostEach;
  #work;

  /** `work` names what a refusal says that the server is busy with. */
  constructor({ mostEach = MOST_REQUESTS_EACH, work = "routes" } = {}) {
    this.#mostEach = mostEach;
    this.#work = work;
  }

  /**
   * Runs `job({ signal, queueCall })`, which passes each engine call to `queueCall`. A request that is
   * still waiting when its `signal` aborts never runs.
   */
  async take({ lane: key, width, signal }, job) {
    const lane = this.#lanes.get(key) ?? {
      requests: new PQueue({ concurrency: width }),
      calls: new PQueue({ concurrency: width }),
      inHand: 0,
    };
    // A client may hold no more places than are left, so the busiest ones are refused first.
    if (lane.inHand >= Math.min(this.#mostEach, MOST_REQUESTS - this.#inHand)) {
      const message = `The server is busy with other ${this.#work}. Try again shortly.`;
      throw new ApiError(503, "busy", message);
    }
    const queueCall = (call) =>
      lane.calls.add(() => {
        signal.throwIfAborted();
        return call();
      });

    this.#lanes.set(key, lane);
    lane.inHand++;
    this.#inHand++;
    try {
      return await lane.requests.add(() => job({ signal, queueCall }), { signal });
    } finally {
      this.#inHand--;
      lane.inHand--;
      // Calls that a client has walked away from still fill its lane.
      lane.calls.onIdle().then(() => {
        if (lane.inHand === 0 && this.#lanes.get(key) === lane) this.#lanes.delete(key);
      });
    }
  }
}
