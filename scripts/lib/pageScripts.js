import { build } from "rolldown";

import { fromRoot } from "./paths.js";

const FOLDER = "backend/app/templates";

async function bundle(name) {
  const { output } = await build({
    input: fromRoot(FOLDER, "browser", name),
    write: false,
    tsconfig: false,
    transform: { target: ["chrome100", "firefox110", "safari15"] },
    output: { format: "iife", minify: true, comments: false },
  });
  return [fromRoot(FOLDER, "packs", name), output[0].code];
}

/** The scripts that a link's page holds, as they should be: `[file name, content]`. */
export const pageScripts = () => Promise.all(["page.js", "pay.js"].map(bundle));
