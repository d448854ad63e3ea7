// The style and the scripts that stand in each page, and the policy that allows them.
import { createHash } from "node:crypto";
import { readFileSync } from "node:fs";

const readBeside = (file) => readFileSync(new URL(file, import.meta.url), "utf8").trim();

export const STYLE = readBeside("page.css").replace(/\s*([{};])\s*/g, "$1");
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

/** Only a page that `offersPaying` has the script for that, which is larger than all the rest. */
export const scriptsFor = ({ offersPaying }) =>
  offersPaying ? [PAGE_SCRIPT, PAY_SCRIPT] : [PAGE_SCRIPT];
