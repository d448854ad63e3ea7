import { LRUCache } from "lru-cache";

import { LIMITS } from "#domain";

import { ApiError } from "../core/ApiError.js";

const RECOUNT_MS = 30_000;
const CLIENTS_REMEMBERED = 50_000;
// How full the store may get by each kind of write. A claim is never refused for what others store.
const FULLEST = { link: 0.9, update: 1, claim: Infinity };
const PART_FOR_ONE_CLIENT = 0.1;

/**
 * Holds the links to a number of bytes, and each client to a part of them. What others add or erase
 * shows at the next count. What a client has added is known in memory alone, for as long as a link lives.
 */
export class LinkRoom {
  #db;
  #capBytes;
  #usedBytes = 0;
  #countedAt = -Infinity;
  #counting = null;
  #addedBytes = new LRUCache({
    max: CLIENTS_REMEMBERED,
    ttl: LIMITS.linkLifeMs,
    noUpdateTTL: true,
  });

  constructor(db, capBytes) {
    this.#db = db;
    this.#capBytes = capBytes;
  }

  /** Makes room for a `client`'s new "link", "update" or "claim", or else refuses. */
  async take(bytes, { client, kind }) {
    if (bytes > 0 && Math.abs(Date.now() - this.#countedAt) >= RECOUNT_MS) {
      await (this.#counting ??= this.#count().finally(() => (this.#counting = null)));
    }
    const account = kind === "claim" ? `${client} claims` : client;
    const added = this.#addedBytes.get(account) ?? 0;
    if (bytes > 0) this.#requireRoom(bytes, kind, added);
    this.#addedBytes.set(account, Math.max(0, added + bytes));
    this.#usedBytes += bytes;
  }

  #requireRoom(bytes, kind, added) {
    if (this.#usedBytes + bytes > this.#capBytes * FULLEST[kind]) {
      const message = "The server's storage for links is full. Try again later.";
      throw new ApiError(507, "storage_full", message);
    }
    // Links get a part of what is still free, so no client can be the one to fill the store.
    const shared = this.#capBytes - (kind === "claim" ? 0 : this.#usedBytes);
    if (added > shared * PART_FOR_ONE_CLIENT) {
      const message = "Your network has stored too much on this server. Try again in a few days.";
      throw new ApiError(429, "storage_share_used", message);
    }
  }

  async #count() {
    const [{ used }] = await this.#db("shares").whereNotNull("size").sum({ used: "size" });
    this.#usedBytes = Number(used);
    this.#countedAt = Date.now();
  }
}
