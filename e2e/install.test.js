// Installs the product outside the checkout with one command, as a user would.
// INSTALL_FROM is `tarball` (the working tree, packed) or `git` (the last commit).
import assert from "node:assert/strict";
import { execFileSync, spawnSync } from "node:child_process";
import { existsSync, readFileSync } from "node:fs";
import { mkdir, mkdtemp, readdir, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import path from "node:path";
import { after, test } from "node:test";
import { pathToFileURL } from "node:url";

import { chromium } from "@playwright/test";

import { run } from "../scripts/lib/commands.js";
import { ROOT, fromRoot } from "../scripts/lib/paths.js";
import { button, choosePlace, chosenRoute, finishTrip, shareTrip } from "./support/app.js";
import { routeAcrossSample, startServing } from "./support/backend.js";
import { contextOptions, launchOptions } from "./support/browser.js";

const SOURCES = {
  async tarball() {
    await run("npm", ["pack", "--loglevel=warn", "--pack-destination", folder]);
    const tarball = (await readdir(folder)).find((name) => name.endsWith(".tgz"));
    return `file:${path.join(folder, tarball)}`;
  },
  git: () => `git+${pathToFileURL(ROOT)}`,
};

const source = process.env.INSTALL_FROM ?? "tarball";
const skip = process.platform !== "linux" && "only Linux lets a test move the user's data folder";

const folder = await mkdtemp(path.join(tmpdir(), "trip-cost-install-"));
after(() => rm(folder, { recursive: true, force: true }));

const linesOf = (program, ...args) =>
  execFileSync(program, args, { cwd: ROOT, encoding: "utf8" }).trim().split("\n");

/**
 * Offers the checkout's SQLite binary to that package's install script as a ready-made one, which
 * saves compiling the same source again. Another version does not match its name, and is compiled.
 */
async function offerSqliteBinary() {
  const sqlite = fromRoot("node_modules", "better-sqlite3");
  const { version } = JSON.parse(readFileSync(path.join(sqlite, "package.json"), "utf8"));
  const name = `better-sqlite3-v${version}-node-v${process.versions.modules}-linux-${process.arch}`;
  const archive = path.join(folder, `${name}.tar.gz`);
  await run("tar", ["-czf", archive, "build/Release/better_sqlite3.node"], { cwd: sqlite });
  return { npm_config_better_sqlite3_local_prebuilds: folder };
}

async function openPage(t, baseURL) {
  const browser = await chromium.launch(launchOptions);
  t.after(() => browser.close());
  const page = await browser.newPage({ ...contextOptions, baseURL });
  const faults = [];
  page.on("pageerror", (error) => faults.push(error.message));
  return { page, faults };
}

test(`one command serves the app from ${source}`, { skip, timeout: 1_800_000 }, async (t) => {
  const npx = ["--yes", await SOURCES[source]()];
  const cwd = path.join(folder, "empty");
  await mkdir(cwd);
  const env = {
    // What `npm test` adds to the environment would point npx back at the checkout.
    npm_config_local_prefix: undefined,
    npm_config_cache: path.join(folder, "npm"),
    XDG_DATA_HOME: path.join(folder, "user-data"),
    DATA_DIR: undefined,
    WEB_DIR: undefined,
    ...(await offerSqliteBinary()),
  };
  const app = await startServing("npx", npx, { cwd, env });
  t.after(() => app.stop());

  const installs = path.join(env.npm_config_cache, "_npx");
  const packages = path.join(installs, (await readdir(installs))[0], "node_modules");
  const installed = path.join(packages, "trip-cost-splitting");
  t.diagnostic(`The install takes ${parseInt(linesOf("du", "-sm", packages))} MB.`);

  await t.test("every file of the backend and the rules is there, packed data included", () => {
    const wanted = linesOf("git", "ls-files", "bin", "backend", "domain", ":!*/tests/*");
    assert.ok(wanted.some((file) => file.endsWith(".pbf")));
    const missing = wanted.filter((file) => !existsSync(path.join(installed, file)));
    assert.deepEqual(missing, []);
  });

  await t.test("every file of the web app is served, and its scripts compressed", async () => {
    const names = await readdir(path.join(installed, "frontend", "dist"), { recursive: true });
    const offline = await (await fetch(`${app.url}/sw.js`)).text();
    const kept = [...offline.matchAll(/url\W+(\/[\w./-]+)/g)].map(([, url]) => url);
    assert.ok(kept.some((url) => url.endsWith(".woff2")));
    const scripts = names.filter((name) => name.endsWith(".js")).map((name) => `/${name}`);
    assert.ok(scripts.length > 0);
    for (const url of new Set([...kept, ...scripts])) {
      const answer = await fetch(app.url + url, { headers: { "accept-encoding": "br" } });
      await answer.arrayBuffer();
      assert.equal(answer.status, 200, url);
      if (url.endsWith(".js")) assert.equal(answer.headers.get("content-encoding"), "br", url);
    }
  });

  await t.test("it searches and routes on the sample", async () => {
    const places = await (await fetch(`${app.url}/places?q=Gothenburg`)).json();
    assert.ok(places.some((place) => place.routable));
    const [{ distanceKm }] = await routeAcrossSample(app.url);
    assert.ok(distanceKm > 13 && distanceKm < 17, `${distanceKm} km`);
  });

  await t.test("Paris to Lyon is planned, mapped, split and shared in a browser", async (t) => {
    const { page, faults } = await openPage(t, app.url);
    const answerFrom = (address) => page.waitForResponse((answer) => address.test(answer.url()));
    await page.goto("/");
    await button(page, "Plan trip").click();
    await choosePlace(page, "Start", "Paris");
    const [estimate, tile] = await Promise.all([
      answerFrom(/\/routes\/estimate$/),
      answerFrom(/\/map\/\d+\//),
      choosePlace(page, "Destination", "Lyon"),
    ]);
    const [{ distanceKm }] = await estimate.json();
    assert.ok(distanceKm > 420 && distanceKm < 510, `${distanceKm} km`);
    assert.equal(tile.status(), 200);
    assert.match(await chosenRoute(page).innerText(), /^About \d+.* km on main roads/);

    await button(page, "Next: costs").click();
    await finishTrip(page);
    await page.goto(await shareTrip(page));
    assert.match(await page.getByRole("heading", { level: 1 }).innerText(), /Paris to Lyon/);
    assert.deepEqual(faults, []);
  });

  await t.test("its data is in the user's data folder, and not where it was started", async () => {
    assert.notDeepEqual(await readdir(path.join(env.XDG_DATA_HOME, "trip-cost-splitting")), []);
    assert.deepEqual(await readdir(cwd), []);
  });

  for (const command of ["map:add", "prices:import"]) {
    await t.test(`${command} is there too, and explains its arguments`, () => {
      const options = { cwd, env: { ...process.env, ...env }, encoding: "utf8" };
      const { stdout, stderr } = spawnSync("npx", [...npx, command], options);
      assert.match(stdout + stderr, new RegExp(`${command} -- `));
    });
  }
});
