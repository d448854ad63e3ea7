import assert from "node:assert/strict";
import { readFileSync, readdirSync } from "node:fs";
import { test } from "node:test";

import { fromRoot } from "../lib/paths.js";

const read = (...parts) => readFileSync(fromRoot("frontend", ...parts), "utf8");

// A name as it stands, or the two of a condition.
const ICON_USE = /(?:\bicon[=:] ?|<Icon\s+name=)(?:"([\w-]+)"|[^\n,]*?\? "([\w-]+)" : "([\w-]+)")/g;

test("every icon that the app names is packed, also those that only a phone draws", () => {
  const { shapes } = JSON.parse(read("assets", "iconShapes.json"));
  const named = readdirSync(fromRoot("frontend", "src"), { recursive: true })
    .filter((file) => file.endsWith(".js"))
    .flatMap((file) => [...read("src", file).matchAll(ICON_USE)])
    .flatMap(([, ...names]) => names.filter(Boolean));
  assert.ok(named.includes("chevron-up"));
  assert.deepEqual(
    named.filter((name) => !shapes[name]),
    [],
  );
});
