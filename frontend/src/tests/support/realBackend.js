// The real backend as a process of its own, behind a network that the test controls.
import { spawn } from "node:child_process";
import { once } from "node:events";
import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";

const LISTEN_SCRIPT = path.resolve("../backend/tests/support/listen.js");
const realFetch = global.fetch;

/**
 * `fate()` decides what becomes of each call of the app: "arrives", "lost", "unanswered", or "late",
 * which fails now and is put in `late` to be delivered whenever the test likes.
 */
export const network = { fate: () => "arrives", late: [] };

let origin;

/** A call that goes round the app's network. */
export const callServer = (address, options) => realFetch(origin + address, options);

let callsUnderWay = 0;

/** The whole answer, so that no call is still under way once this has resolved. */
async function countedCall(address, options) {
  callsUnderWay += 1;
  try {
    const answer = await callServer(address, options);
    return new Response((await answer.text()) || null, answer);
  } finally {
    callsUnderWay -= 1;
  }
}

/** Resolves when the app has nothing more to send in the background. */
export async function whenQuiet() {
  for (let calm = 0; calm < 3; calm = callsUnderWay > 0 ? 0 : calm + 1) {
    await new Promise((resolve) => setTimeout(resolve));
  }
}

async function unreliableFetch(url, { signal, ...options }) {
  const deliver = () => countedCall(url.replace("http://backend.test", ""), options);
  const fate = network.fate();
  if (fate === "arrives") return deliver();
  if (fate === "unanswered") await deliver();
  if (fate === "late") network.late.push(deliver);
  throw new TypeError("Network request failed");
}

let child;
let folder;

beforeAll(async () => {
  folder = mkdtempSync(path.join(tmpdir(), "trip-backend-"));
  child = spawn(process.execPath, [LISTEN_SCRIPT], {
    env: { DATA_DIR: folder, WEB_DIR: folder, PORT: "0", RATE_LIMIT: "0" },
    stdio: ["ignore", "pipe", "inherit"],
  });
  origin = await new Promise((resolve) =>
    child.stdout.on("data", (text) => {
      const [, address] = /running at (\S+)/.exec(text) ?? [];
      if (address) resolve(address);
    }),
  );
  global.fetch = unreliableFetch;
});

afterEach(async () => {
  await whenQuiet();
  network.fate = () => "arrives";
});

afterAll(async () => {
  global.fetch = realFetch;
  child.kill();
  await once(child, "close");
  rmSync(folder, { recursive: true });
});
