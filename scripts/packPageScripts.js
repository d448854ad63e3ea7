// Usage: node scripts/packPageScripts.js
// Bundles the scripts of a link's page, since an installed backend has no bundler.
import { writeFile } from "node:fs/promises";

import { pageScripts } from "./lib/pageScripts.js";

for (const [file, content] of await pageScripts()) await writeFile(file, content);
