import PQueue from "p-queue";
import { Piscina } from "piscina";

/** Legs over the world's main roads, found on a thread that starts with the first call. */
export class EstimateEngine {
  #thread;
  // Piscina's own `signal` would stop the thread, and the network would have to load again.
  #calls = new PQueue({ concurrency: 2 });

  /**
   * Up to three ways from one point to another, or none where no road or ferry joins them. `avoid`
   * is a preference. A call that is still waiting when its `signal` aborts never runs.
   */
  leg(from, to, { avoid, alternatives, signal } = {}) {
    return this.#call("leg", { from, to, choices: { avoid, alternatives } }, signal);
  }

  /** False in open water, in empty land, and on an island that the network does not reach. */
  nearRoad(point, signal) {
    return this.#call("nearRoad", point, signal);
  }

  async close() {
    await this.#calls.onIdle();
    await this.#thread?.destroy();
  }

  #call(name, task, signal) {
    return this.#calls.add(() => {
      signal?.throwIfAborted();
      this.#thread ??= new Piscina({
        filename: new URL("worker.js", import.meta.url).href,
        minThreads: 1,
        maxThreads: 1,
        // Left alone, the heap keeps tens of megabytes of finished searches.
        resourceLimits: { maxYoungGenerationSizeMb: 6, maxOldGenerationSizeMb: 128 },
      });
      return this.#thread.run(task, { name });
    });
  }
}
