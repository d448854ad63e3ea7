/* global System, FIRST_SCRIPTS, POLYFILLS, START_FAILURES */
// The web build puts SystemJS and those values before this script. It is not compiled, and must also
// run in a browser that is too old for the app.

// SystemJS remembers a download that failed, and Retry has to ask for it again.
System.constructor.prototype.onload = (error, url) => error && System.delete(url);

function tellWhy(error) {
  console.error(error);
  const splash = document.getElementById("splash");
  if (!splash) return;
  const spoken = navigator.languages.map((tag) => tag.split("-")[0]);
  const language = spoken.find((one) => START_FAILURES[one]) || "en";
  const message = splash.appendChild(document.createElement("p"));
  splash.removeAttribute("aria-hidden");
  message.setAttribute("role", "alert");
  message.lang = language;
  // SystemJS reports a failed download as a plain Error.
  message.textContent = START_FAILURES[language][error.name === "Error" ? "download" : "browser"];
}

const start = () => Promise.all(FIRST_SCRIPTS.map((url) => System.import(url)));

// Of all that the polyfills add, this came last in every browser.
("findLast" in [] ? start() : System.import(POLYFILLS).then(start)).catch(tellWhy);

// A browser is slow to write its first amount and its first date, and has nothing else to do yet.
(0).toLocaleString(undefined, { style: "currency", currency: "EUR" });
new Date().toLocaleDateString(undefined, { dateStyle: "medium" });
