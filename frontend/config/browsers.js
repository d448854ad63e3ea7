// The oldest browsers that the web app is built for. The bundler and the linter both read this.
const OLDEST_BROWSERS = { chrome: 100, firefox: 110, safari: 15 };

// What the page says when the app cannot start. The comment before each text has Lingui collect it.
const START_FAILURES = {
  download:
    /* i18n */ "The app could not be downloaded. Check the connection, and reload the page.",
  browser:
    /* i18n */ "The app could not start in this browser. It needs Chrome {chrome}, Firefox {firefox}, Safari {safari} or a later version.",
};

const startFailuresIn = (catalog) =>
  Object.fromEntries(
    Object.entries(START_FAILURES).map(([key, text]) => [
      key,
      (catalog[text] ?? text).replace(/\{(\w+)\}/g, (_, browser) => OLDEST_BROWSERS[browser]),
    ]),
  );

module.exports = { OLDEST_BROWSERS, startFailuresIn };
