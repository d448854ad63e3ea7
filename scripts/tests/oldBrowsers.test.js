import assert from "node:assert/strict";
import { test } from "node:test";

import { ESLint } from "eslint";

import { fromRoot } from "../lib/paths.js";

const eslint = new ESLint({ cwd: fromRoot() });

async function isRefused(code, file) {
  const [{ messages }] = await eslint.lintText(`export const use = (it) => [it, ${code}];`, {
    filePath: fromRoot(file),
  });
  return messages.some(
    ({ ruleId, fatal }) => fatal || /^(compat|es-x|no-restricted-properties)/.test(ruleId),
  );
}

test("the linter refuses what Safari 15 lacks, and allows what is added to it", async () => {
  const tooNew = [
    "new BroadcastChannel(it)",
    "AbortSignal.timeout(it)",
    "structuredClone(it)",
    "/(?<=a)b/",
    "it.toReversed()",
    "it.isSubsetOf(it)",
    "Promise.withResolvers()",
  ];
  for (const file of ["frontend/src/services/any.js", "domain/any.js"]) {
    for (const code of tooNew) assert.ok(await isRefused(code, file), `${code} in ${file}`);
    assert.ok(!(await isRefused("it.at(-1), it.findLast(it), Object.hasOwn(it, 1)", file)));
  }
  assert.ok(await isRefused("it?.name", "frontend/web/loader.js"));
});
