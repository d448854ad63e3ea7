<!doctype html>
<html lang="%LANG_ISO_CODE%">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" content="#31579f" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="#1e3e7b" media="(prefers-color-scheme: dark)" />
    <meta name="referrer" content="no-referrer" />
    <link rel="manifest" href="/manifest.webmanifest" />
    <link rel="icon" href="/icons/favicon.png" />
    <link rel="apple-touch-icon" href="/icons/maskable.png" />
    <title>%WEB_TITLE%</title>
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      html {
        background: #f7f2e8;
        color: #19396f;
      }
      body {
        margin: 0;
        overflow: hidden;
      }
      #root {
        display: flex;
      }
      #splash {
        position: fixed;
        top: 0;
        left: 0;
        width: 100%;
        height: 100%;
        display: grid;
        place-content: center;
        justify-items: center;
        gap: 1rem;
        font:
          1.25rem system-ui,
          sans-serif;
      }
      #splash svg {
        width: 96px;
        height: 96px;
        border-radius: 22%;
        background: #1e3e7b;
      }
      #splash p {
        max-width: 22rem;
        margin: 0 20px;
        font-size: 1rem;
        text-align: center;
      }
      @media (prefers-color-scheme: dark) {
        html {
          background: #0c162b;
          color: #f5f0e4;
        }
      }
    </style>
  </head>
  <body>
    <noscript>This app needs JavaScript. Shared result links work without it.</noscript>
    <div id="root"></div>
  </body>
</html>
