// What stands round each page's content: the style and the scripts, and the policy that allows them.
import { createHash } from "node:crypto";
import { readFileSync } from "node:fs";

import { PageFrame } from "../core/PageFrame.js";
import { eta } from "./wording.js";

const readBeside = (file) => readFileSync(new URL(file, import.meta.url), "utf8").trim();

const STYLE = readBeside("page.css").replace(/\s*([{};])\s*/g, "$1");
const [PAGE_SCRIPT, PAY_SCRIPT] = ["packs/page.js", "packs/pay.js"].map(readBeside);

const allowed = (text) => `'sha256-${createHash("sha256").update(text).digest("base64")}'`;

// The data: image is an empty icon, which saves the browser a request for one.
export const CONTENT_POLICY = [
  "default-src 'none'",
  `style-src ${allowed(STYLE)}`,
  `script-src ${allowed(PAGE_SCRIPT)} ${allowed(PAY_SCRIPT)}`,
  "img-src data:",
  "base-uri 'none'",
  "form-action 'self'",
  "frame-ancestors 'none'",
].join("; ");

const CONTENT_MARK = "<!-- content -->";

const frames = new Map();

/** Only a page that `offersPaying` has the script for that, which is larger than all the rest. */
export function frameOf({ say, locale }, offersPaying = false) {
  const key = `${locale} ${offersPaying}`;
  if (!frames.has(key)) {
    const scripts = offersPaying ? [PAGE_SCRIPT, PAY_SCRIPT] : [PAGE_SCRIPT];
    const parts = { say, locale, offersPaying, scripts, style: STYLE, content: CONTENT_MARK };
    frames.set(key, new PageFrame(...eta.render("layout", parts).split(CONTENT_MARK)));
  }
  return frames.get(key);
}
