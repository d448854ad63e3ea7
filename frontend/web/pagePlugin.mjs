import { readFileSync } from "node:fs";
import { createRequire } from "node:module";

import app from "../app.config.js";

const { resolve } = createRequire(import.meta.url);

const read = (file) => readFileSync(file, "utf8");

function loaderOf(first) {
  return [
    read(resolve("systemjs/dist/system.min.js")).replace(/^\/\/# sourceMappingURL=.*/m, ""),
    `const FIRST_SCRIPTS = ${JSON.stringify(first.map((file) => `/${file}`))};`,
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
    const first = [...new Set(withImports(Object.values(files).find(({ isEntry }) => isEntry)))];
    const loader = this.emitFile({ type: "asset", name: "loader.js", source: loaderOf(first) });
    const scripts = [
      `<script defer src="/${this.getFileName(loader)}"></script>`,
      ...first.map((file) => `<link rel="preload" as="script" href="/${file}" />`),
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
