// Usage: node scripts/buildWeb.js [--fast] [--warnings] [OUT_DIR]. `--fast` compresses lightly, and
// `--warnings` keeps React's warnings.
import path from "node:path";
import { parseArgs } from "node:util";

import { main } from "./lib/commands.js";
import { buildWeb } from "./lib/webBuild.js";

const { values, positionals } = parseArgs({
  options: { fast: { type: "boolean" }, warnings: { type: "boolean" } },
  allowPositionals: true,
});
const [folder] = positionals;

await main(() => buildWeb({ outDir: folder && path.resolve(folder), ...values }));
