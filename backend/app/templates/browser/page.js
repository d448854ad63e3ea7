// Runs on every page of a link. The page works without it.

// A browser may bring a page back as it was left, whatever its headers say.
addEventListener("pageshow", ({ persisted }) => persisted && location.reload());

// A newer address of an open link differs only after the "#", which loads nothing by itself.
addEventListener("hashchange", () => location.reload());

// How to pay stays in the address from page to page. No request carries that part.
for (const form of document.forms) form.action += location.hash;
for (const link of document.links) link.hash = location.hash;

addEventListener("change", ({ target }) => target.closest("li").scrollIntoView());
