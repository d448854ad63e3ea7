import { existsSync, readdirSync } from "node:fs";
import { cp, mkdtemp, rm, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import path from "node:path";

import { CommandError, runTool } from "./commands.js";
import { compressFolder } from "./compress.js";
import { EXPO_ENVIRONMENT } from "./expo.js";
import { fingerprint, isStamped } from "./fingerprint.js";
import { fromRoot } from "./paths.js";

const INPUTS = [
  "package-lock.json",
  "domain",
  "scripts/lib",
  "frontend/App.js",
  "frontend/index.js",
  "frontend/app.config.js",
  "frontend/rolldown.config.mjs",
  "frontend/assets",
  "frontend/config",
  "frontend/public",
  "frontend/src",
  "frontend/web",
];

const STAMP = ".fingerprint";

const isReplaceable = (folder) =>
  !existsSync(folder) || readdirSync(folder).length === 0 || existsSync(path.join(folder, STAMP));

/**
 * Builds the web app into `outDir`, unless the build there is of the same sources. With `warnings`
 * it has React's development build, since the released one warns of nothing.
 */
export async function buildWeb({
  outDir = fromRoot("frontend", "dist"),
  fast = false,
  warnings = false,
} = {}) {
  const inlined = Object.entries(process.env).filter(([name]) => name.startsWith("EXPO_PUBLIC_"));
  const expected = fingerprint(INPUTS, { fast, warnings, inlined: inlined.sort() });
  const stamp = path.join(outDir, STAMP);
  if (isStamped(stamp, expected)) return;
  if (!isReplaceable(outDir)) {
    throw new CommandError(`${outDir} holds other files than a web build. Name an empty folder.`);
  }

  console.log("Building the web app.");
  const staging = await mkdtemp(path.join(tmpdir(), "trip-cost-web-"));
  try {
    await cp(fromRoot("frontend", "public"), staging, { recursive: true });
    await runTool("rolldown", ["--config", "--dir", staging, "--logLevel", "warn"], {
      cwd: fromRoot("frontend"),
      env: { ...EXPO_ENVIRONMENT, NODE_ENV: warnings ? "development" : "production" },
    });
    // This file is loaded before any package is installed, and that one needs some.
    const { writeServiceWorker } = await import("./offlineApp.js");
    await writeServiceWorker(staging);
    console.log("Compressing the web app.");
    await compressFolder(staging, { fast });
    await rm(outDir, { recursive: true, force: true });
    await cp(staging, outDir, { recursive: true });
    await writeFile(stamp, expected);
  } finally {
    await rm(staging, { recursive: true, force: true });
  }
}
