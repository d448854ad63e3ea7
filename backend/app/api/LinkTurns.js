import { once } from "node:events";
import { setTimeout as sleep } from "node:timers/promises";

import { LRUCache } from "lru-cache";

import { Turns } from "../services/routing/Turns.js";
import { clientOf } from "./client.js";
import { whileConnected } from "./whileConnected.js";

const MOST_WAITING = 128;
// A request that takes longer is waiting for something, such as a lock, and need not hold up the next.
const LONGEST_TURN_MS = 100;
const COMPANY_MS = 5000;
const HEAVY_MS = 20;
const REST_PER_MS = 5;
const LONGEST_REST_MS = 1000;

/**
 * Shares the main thread, where links are worked on and nothing can be interrupted. A client's
 * requests go one at a time. After a heavy one, or any while other clients are about, it rests for
 * several times as long, so that the others mostly find the thread free.
 */
export class LinkTurns {
  #turns = new Turns({ mostEach: MOST_WAITING, work: "links" });
  #latestClients = new LRUCache({ max: 2, ttl: COMPANY_MS });

  /** Notes the request's client, and says whether no other has asked for a link lately. */
  isAlone(request) {
    this.#latestClients.set(clientOf(request), true);
    return [...this.#latestClients.keys()].length === 1;
  }

  /** Resolves when the request may go on. It serves as a hook too. */
  wait = (request, reply) =>
    new Promise((admit, refuse) => {
      const lane = { lane: clientOf(request), width: 1, signal: whileConnected(reply) };
      const turn = () => this.#hold(request, reply, admit);
      this.#turns.take(lane, ({ queueCall }) => queueCall(turn)).catch(refuse);
    });

  async #hold(request, reply, admit) {
    const isAlone = this.isAlone(request);
    const start = performance.eventLoopUtilization();
    admit();
    await Promise.race([once(reply.raw, "close"), sleep(LONGEST_TURN_MS)]);
    const { active } = performance.eventLoopUtilization(start);
    if (!isAlone || active > HEAVY_MS) await sleep(Math.min(active * REST_PER_MS, LONGEST_REST_MS));
  }
}
