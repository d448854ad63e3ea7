// Takes from Chromium what MDN's data says that Safari 15.0 lacks. The linter reads only the app's own
// code, so this is what holds its libraries to the same promise.
import { createRequire } from "node:module";

import browsers from "../../frontend/config/browsers.js";

const { api, javascript } = createRequire(import.meta.url)("@mdn/browser-compat-data");

// Playwright's own scripts in the page need these.
const KEPT = /^(Iterator|Symbol|Function)\b/;

const isLacking = ({ __compat: feature }) =>
  feature &&
  ![feature.support.safari]
    .flat()
    .some(
      ({ version_added: since }) =>
        since && parseFloat(String(since).replace("≤", "")) <= browsers.OLDEST_BROWSERS.safari,
    );

/** Each is `[global]` or `[global, member]`. */
const lacking = Object.entries({ ...api, ...javascript.builtins })
  .flatMap(([name, entry]) =>
    isLacking(entry)
      ? [[name]]
      : Object.keys(entry)
          .filter((member) => isLacking(entry[member]))
          .map((member) => [name, member.replace(/_static$/, "")]),
  )
  .filter(([name]) => !KEPT.test(name));

function remove(features) {
  for (const [name, member] of features) {
    if (!member) delete window[name];
    else for (const owner of [window[name], window[name]?.prototype]) delete owner?.[member];
  }
  // The bundler hands a lookbehind to this constructor, where Safari throws.
  window.RegExp = new Proxy(RegExp, {
    construct: (target, args, subclass) => Reflect.construct(target, checked(args), subclass),
    apply: (target, _, args) => target(...checked(args)),
  });
  function checked(args) {
    if (/\(\?<[=!]/.test(args[0])) throw new SyntaxError("Invalid group specifier name");
    return args;
  }
}

export const beSafari15 = (page) => page.addInitScript(remove, lacking);
