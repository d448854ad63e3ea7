import { createHash } from "node:crypto";
import { readFile, readdir } from "node:fs/promises";
import path from "node:path";

import { build } from "rolldown";

import { LANGUAGES } from "../../domain/language/index.js";
import { fromRoot } from "./paths.js";

const KEPT_OFFLINE = /\.(html|js|css|woff2|ico|webmanifest)$/;

// A chunk is named after its source, and a pack's source after its language.
const LANGUAGE_PACK = new RegExp(`/(${Object.keys(LANGUAGES).join("|")})-\\w+\\.js$`);

const digestOf = (content) => createHash("sha256").update(content).digest("hex").slice(0, 16);

async function describeFile(folder, name) {
  const url = `/${name.split(path.sep).join("/")}`;
  // A name with a hash in it needs no revision, and may then come from the browser's own cache.
  if (url.startsWith("/assets/"))
    return { url, revision: null, language: LANGUAGE_PACK.exec(url)?.[1] };
  const bytes = await readFile(path.join(folder, name));
  return { url, revision: digestOf(bytes) };
}

/** Writes the service worker that keeps the web build in `folder` for opening offline. */
export async function writeServiceWorker(folder) {
  const names = (await readdir(folder, { recursive: true }))
    .filter((name) => KEPT_OFFLINE.test(name) && name !== "sw.js")
    .sort();
  const files = await Promise.all(names.map((name) => describeFile(folder, name)));
  const define = {
    RELEASE: JSON.stringify({ id: digestOf(JSON.stringify(files)), files }),
    "process.env.NODE_ENV": JSON.stringify("production"),
  };
  await build({
    input: fromRoot("frontend", "web", "serviceWorker.js"),
    tsconfig: false,
    transform: { define, target: "es2020" },
    output: { file: path.join(folder, "sw.js"), format: "iife", minify: true },
  });
}
