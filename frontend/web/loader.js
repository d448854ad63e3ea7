/* global FIRST_SCRIPTS, LATER_SCREENS, POLYFILLS, START_FAILURES */
// The web build puts those values before this script. It is not compiled, and must also run in a
// browser that is too old for the app.

function tellWhy(failure) {
  const splash = document.getElementById("splash");
  if (!splash || splash.querySelector("p")) return;
  const spoken = navigator.languages.map((tag) => tag.split("-")[0]);
  const language = spoken.find((one) => START_FAILURES[one]) || "en";
  const message = splash.appendChild(document.createElement("p"));
  splash.removeAttribute("aria-hidden");
  message.setAttribute("role", "alert");
  message.lang = language;
  message.textContent = START_FAILURES[language][failure];
}

function run(src) {
  const script = Object.assign(document.createElement("script"), {
    type: "module",
    async: false,
    src,
  });
  script.onerror = () => tellWhy("download");
  document.head.appendChild(script);
}

function fetchAhead(href, onload) {
  const link = Object.assign(document.createElement("link"), {
    rel: "modulepreload",
    href,
    onload,
  });
  document.head.appendChild(link);
}

addEventListener("error", () => tellWhy("browser"));
if (!("noModule" in HTMLScriptElement.prototype)) tellWhy("browser");

// Of all that the polyfills add, this came last in every browser.
if (!("findLast" in [])) run(POLYFILLS);
FIRST_SCRIPTS.forEach(run);
// The connection is idle while the first screen is drawn.
fetchAhead(FIRST_SCRIPTS[FIRST_SCRIPTS.length - 1], () => fetchAhead(LATER_SCREENS));
