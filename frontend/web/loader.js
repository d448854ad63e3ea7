/* global System, FIRST_SCRIPTS */
// The web build puts SystemJS and the addresses of the first screen's scripts before this script.

// SystemJS remembers a download that failed, and Retry has to ask for it again.
System.constructor.prototype.onload = (error, url) => error && System.delete(url);

for (const url of FIRST_SCRIPTS) System.import(url);

// A browser is slow to write its first amount and its first date, and has nothing else to do yet.
(0).toLocaleString(undefined, { style: "currency", currency: "EUR" });
new Date().toLocaleDateString(undefined, { dateStyle: "medium" });
