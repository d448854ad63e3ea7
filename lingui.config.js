import { extractor } from "@lingui/cli/api";
import { formatter } from "@lingui/format-json";

// Lingui's macros need a build step, which the domain does not have. `t` and `msg` take the
// arguments of its `i18n.t`, so that is what its extractor is shown.
const plainCalls = {
  match: extractor.match,
  extract: (file, code, ...rest) =>
    extractor.extract(file, code.replace(/(?<![\w.])(t|msg)\(/g, "i18n.t("), ...rest),
};

export default {
  locales: ["de", "es", "fr", "it"],
  format: formatter({ style: "minimal" }),
  extractors: [plainCalls],
  catalogs: [
    {
      path: "<rootDir>/locales/{locale}",
      include: ["frontend/src", "frontend/config", "domain", "backend/app/templates"].map(
        (folder) => `<rootDir>/${folder}`,
      ),
      exclude: ["**/tests/**", "**/packs/**"],
    },
  ],
};
