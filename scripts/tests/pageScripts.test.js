import assert from "node:assert/strict";
import { readFile } from "node:fs/promises";
import { test } from "node:test";

import { pageScripts } from "../lib/pageScripts.js";

test("the scripts of a link's page are packed from the present code", async () => {
  for (const [file, content] of await pageScripts()) {
    assert.ok((await readFile(file, "utf8")) === content, "Run node scripts/packPageScripts.js");
    assert.doesNotMatch(content, /<\/script|<!--/i);
  }
});
