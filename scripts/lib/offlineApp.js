import { createHash } from "node:crypto";
import { readFile, readdir, writeFile } from "node:fs/promises";
import { createRequire } from "node:module";
import path from "node:path";

import { LANGUAGES } from "../../domain/language/index.js";
import { fromRoot } from "./paths.js";

// In the order in which they need each other. Workbox's own bundler would make the install heavier.
const WORKBOX_MODULES = ["core", "routing", "strategies", "precaching"];
const KEPT_OFFLINE = /\.(html|js|css|woff2|ico|webmanifest)$/;

// A chunk is named after its source, and a pack's source after its language.
const LANGUAGE_PACK = new RegExp(`/(${Object.keys(LANGUAGES).join("|")})-\\w+\\.js$`);

const { resolve } = createRequire(fromRoot("frontend", "package.json"));

const digestOf = (content) => createHash("sha256").update(content).digest("hex").slice(0, 16);

async function readWorkbox(name) {
  const code = await readFile(resolve(`workbox-${name}/build/workbox-${name}.prod.js`), "utf8");
  return code.replace(/^\/\/# sourceMappingURL=.*/m, "");
}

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
  const parts = [
    ...(await Promise.all(WORKBOX_MODULES.map(readWorkbox))),
    `const RELEASE = ${JSON.stringify({ id: digestOf(JSON.stringify(files)), files })};`,
    await readFile(fromRoot("frontend", "web", "serviceWorker.js"), "utf8"),
  ];
  await writeFile(path.join(folder, "sw.js"), parts.join("\n"));
}
