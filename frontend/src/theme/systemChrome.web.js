const sheet = document.head.appendChild(document.createElement("style"));

/** Makes what the browser draws (scroll bars, pickers, the focus ring) follow the app's theme. */
export function applySystemChrome({ scheme, colors }) {
  // Two tones, so that the ring shows on the blue header as well as on a card. A browser without
  // :has drops the rules that use it, and draws its own ring.
  sheet.textContent = `
    :root { color-scheme: ${scheme}; }
    html, body { background: ${colors.page}; }
    input { text-overflow: ellipsis; }
    main:focus-visible { outline: none !important; box-shadow: none !important; }
    [data-field]:has(> input) > input:focus-visible { outline: none !important; box-shadow: none !important; }
    :focus-visible, [data-field]:has(> input:focus-visible) {
      outline: 2px solid ${colors.action} !important;
      outline-offset: 2px;
      box-shadow: 0 0 0 2px ${colors.card} !important;
    }
    [data-field]:has(> input:focus-visible) { outline-offset: -1px; }`;
}

/** The served page shows the app's name until there is a screen. */
export function hideSplash() {
  document.getElementById("splash")?.remove();
}
