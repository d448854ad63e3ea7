import { fork } from "node:child_process";
import { once } from "node:events";

import { ApiError } from "../../core/ApiError.js";

const HOST = new URL("actorHost.js", import.meta.url);

// Left alone, glibc keeps for each thread as much as its largest search took.
const GIVE_MEMORY_BACK = {
  MALLOC_MMAP_THRESHOLD_: 2 ** 17,
  MALLOC_ARENA_MAX: 3,
  MALLOC_TRIM_THRESHOLD_: 2 ** 20,
};

// Less than the app waits for an answer.
export const CALL_DEADLINE_MS = 8000;

/** The engine's process ended or hung. It says nothing about the request. */
export class EngineFailure extends ApiError {
  constructor(message) {
    super(503, "routing_unavailable", `${message} Try again in a moment.`);
  }
}

/**
 * Valhalla's Actor, in a process of its own. The binding can neither stop a call nor free an
 * Actor's tile caches, and ending the process does both. After a crash, or a call that misses its
 * deadline, the open calls fail and the next one starts another process.
 */
export class ActorProcess {
  #config;
  #threads;
  #host;
  #calls = new Map();
  #lastId = 0;
  #isClosed = false;

  /** Each of the `threads` keeps a tile cache of its own. */
  constructor(config, threads) {
    this.#threads = threads;
    this.#config = config;
  }

  /** Resolves like the Actor's method of that name, or rejects with its error's `code`. */
  async call(method, request) {
    if (this.#isClosed) throw new EngineFailure("The road map was just replaced.");
    const host = (this.#host ??= this.#start());
    const id = ++this.#lastId;
    const deadline = setTimeout(
      () => this.#end(host, "The routing engine did not answer in time, and is replaced."),
      CALL_DEADLINE_MS,
    );
    return new Promise((resolve, reject) => {
      this.#calls.set(id, { resolve, reject });
      host.send({ id, method, request });
    }).finally(() => clearTimeout(deadline));
  }

  async close() {
    this.#isClosed = true;
    if (this.#host?.kill("SIGKILL")) await once(this.#host, "exit");
  }

  #start() {
    const host = fork(HOST, [JSON.stringify(this.#config)], {
      // It runs almost no JavaScript.
      execArgv: ["--max-semi-space-size=1"],
      env: { ...GIVE_MEMORY_BACK, ...process.env, UV_THREADPOOL_SIZE: this.#threads },
      serialization: "advanced",
      // The engine's own messages hold coordinates.
      stdio: ["ignore", "ignore", "ignore", "ipc"],
    });
    host.on("message", ({ id, result, error }) => {
      const call = this.#calls.get(id);
      this.#calls.delete(id);
      if (error) call?.reject(Object.assign(new Error(error.message), { code: error.code }));
      else call?.resolve(result);
    });
    const fail = () => this.#end(host, "The routing engine stopped.");
    return host.on("error", fail).on("exit", fail);
  }

  #end(host, reason) {
    if (this.#host !== host) return;
    this.#host = undefined;
    host.kill("SIGKILL");
    for (const { reject } of this.#calls.values()) reject(new EngineFailure(reason));
    this.#calls.clear();
  }
}
