import { readFileSync } from "node:fs";

import { LANGUAGES } from "../../domain/language/index.js";
import app from "../app.config.js";
import browsers from "../config/browsers.js";

const read = (file) => readFileSync(file, "utf8");

const catalogOf = (language) =>
  language === "en" ? {} : JSON.parse(read(`../locales/${language}.json`));

function loaderOf(first, later, polyfills) {
  const failures = Object.keys(LANGUAGES).map((language) => [
    language,
    browsers.startFailuresIn(catalogOf(language)),
  ]);
  return [
    `const FIRST_SCRIPTS = ${JSON.stringify(first.map((file) => `/${file}`))};`,
    `const LATER_SCREENS = ${JSON.stringify(`/${later}`)};`,
    `const POLYFILLS = ${JSON.stringify(`/${polyfills}`)};`,
    `const START_FAILURES = ${JSON.stringify(Object.fromEntries(failures))};`,
    read("web/loader.js"),
  ].join("\n");
}

/** Fills in the template that `expo start` uses too. */
export const page = {
  name: "page",
  generateBundle(_, files) {
    const withImports = ({ fileName, imports }) => [
      ...imports.flatMap((file) => withImports(files[file])),
      fileName,
    ];
    const chunk = (name) => Object.values(files).find((file) => file.name === name);
    const first = [...new Set(withImports(chunk("entry")))];
    const loader = this.emitFile({
      type: "asset",
      name: "loader.js",
      source: loaderOf(first, chunk("laterScreens").fileName, chunk("polyfills").fileName),
    });
    const scripts = [
      `<script id="loader" defer src="/${this.getFileName(loader)}"></script>`,
      ...first.map((file) => `<link rel="modulepreload" href="/${file}" />`),
    ];
    const splash = `<div id="splash" aria-hidden="true">${read("assets/images/mark.svg")}${app.name}</div>`;
    const source = read("public/index.html")
      .replace("%LANG_ISO_CODE%", app.web.lang)
      .replace("%WEB_TITLE%", app.name)
      .replace("</head>", `${scripts.join("")}</head>`)
      .replace("<body>", `<body>${splash}`);
    this.emitFile({ type: "asset", fileName: "index.html", source });
  },
};
