import { readFileSync, readdirSync } from "node:fs";
import { mkdtemp, rm } from "node:fs/promises";
import { availableParallelism, tmpdir } from "node:os";
import path from "node:path";

import { ensureBrowser, findFirefox } from "./browser.js";
import { CommandError, runNode, runTool } from "./commands.js";
import { exportApp } from "./expo.js";
import { fromRoot } from "./paths.js";
import { runSteps } from "./steps.js";
import { buildWeb } from "./webBuild.js";

const NODE_TEST_FOLDERS = ["domain", "backend", "scripts"];

const WARNING_SPECS = ["chosenRoute", "pins", "places", "routes"].map((name) => `${name}.spec`);

const TEST_PURCHASE_TEXT = "It unlocks Pro on this device";

// Hermes ships no compiler for Linux on Arm.
const BUNDLE_FLAGS =
  process.platform === "linux" && process.arch !== "x64" ? ["--no-bytecode"] : [];

const findTests = (folder) =>
  readdirSync(fromRoot(folder), { recursive: true })
    .filter((name) => name.endsWith(".test.js"))
    .map((name) => fromRoot(folder, name));

const runNodeTests = (files, options) =>
  runNode(
    ["--test", "--test-reporter=spec", `--test-concurrency=${availableParallelism()}`, ...files],
    options,
  );

const runJest = (args) => runTool("jest", args, { cwd: fromRoot("frontend") });

async function lint({ args, print }) {
  await runTool("eslint", [".", ...args], { print });
  await runTool("prettier", ["--check", ".", ...args], { print });
}

/** A release build must not be able to hand out Pro. Its texts are in the bundle as they are. */
function refuseTestPurchase(folder) {
  for (const name of readdirSync(folder)) {
    if (readFileSync(path.join(folder, name)).includes(TEST_PURCHASE_TEXT)) {
      throw new CommandError(`The test purchase is in the release bundle ${name}.`);
    }
  }
}

async function bundles({ print }) {
  const folder = await mkdtemp(path.join(tmpdir(), "trip-cost-bundles-"));
  try {
    for (const platform of ["ios", "android"]) {
      await exportApp(platform, folder, BUNDLE_FLAGS, { print });
      refuseTestPurchase(path.join(folder, "_expo/static/js", platform));
    }
  } finally {
    await rm(folder, { recursive: true, force: true });
  }
}

/** Gets what a run in a browser needs. `WEB_DIR` names a build to use as it is. */
export async function prepareBrowserRun() {
  await ensureBrowser();
  if (!process.env.WEB_DIR) await buildWeb();
}

const runPlaywright = (args, options) =>
  runTool("@playwright/test", ["test", "--config", "e2e/playwright.config.js", ...args], options);

async function browser({ args }) {
  await prepareBrowserRun();
  await runPlaywright(args);
}

async function firefox({ print }) {
  if (!findFirefox()) throw new CommandError("Install Firefox, or name it in FIREFOX_PATH.");
  await prepareBrowserRun();
  await runNodeTests(["e2e/firefox.test.js"], { print });
}

/** The released React warns of nothing, so these tests run again on its development build. */
async function warnings({ args }) {
  const outDir = fromRoot(".cache", "web-with-warnings");
  await ensureBrowser();
  await buildWeb({ outDir, fast: true, warnings: true });
  await runPlaywright(args.length > 0 ? args : WARNING_SPECS, {
    env: { WEB_DIR: outDir, FAIL_ON_WARNINGS: "1" },
  });
}

/** Metro bundles the phones' code, and its web export is the one that can be run. */
async function metro({ args }) {
  const folder = fromRoot(".cache", "web-by-metro");
  await ensureBrowser();
  await exportApp("web", folder);
  await runPlaywright(args.length > 0 ? args : ["--grep", "Acceptance"], {
    env: { WEB_DIR: folder },
  });
}

async function install(source, print) {
  await ensureBrowser();
  await runNodeTests(["e2e/install.test.js"], { env: { INSTALL_FROM: source }, print });
}

function acceptance() {
  const files = findTests("frontend/src/tests").filter((file) =>
    readFileSync(file, "utf8").includes('"Acceptance '),
  );
  return runJest(["--runTestsByPath", ...files, "-t", "Acceptance ", "--selectProjects", "ios"]);
}

/** A step gets the `args` that follow its name, and `print` when it runs beside others. */
export const STEPS = {
  lint,
  messages: ({ print }) => runNode(["scripts/messages.js", "--check"], { print }),
  node: ({ args }) => runNodeTests(args.length > 0 ? args : NODE_TEST_FOLDERS.flatMap(findTests)),
  app: ({ args }) => runJest(args),
  bundles,
  browser,
  warnings,
  metro,
  firefox,
  tarball: ({ print }) => install("tarball", print),
  "git-url": ({ print }) => install("git", print),
};

const planned = (names) => names.map((name) => [name, (print) => STEPS[name]({ args: [], print })]);

/** The steps that can fill every core take turns, and those that keep about one busy run beside. */
async function runAll(...more) {
  // First, or the browser tests and the tarball could both be building the web app.
  await runSteps([["web build", prepareBrowserRun]]);
  await runSteps(planned(["node", "app", "browser", "warnings", "metro"]), {
    beside: planned(["lint", "messages", "bundles", ...more]),
  });
}

const quick = () =>
  runSteps(
    [
      ["rules", () => runNodeTests(findTests("domain"))],
      ["acceptance", acceptance],
    ],
    { beside: [["lint", (print) => lint({ args: ["--cache"], print })]] },
  );

export const WHOLE_RUNS = { all: runAll, ci: () => runAll("firefox", "tarball"), quick };
