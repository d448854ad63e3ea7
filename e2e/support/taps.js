/** Counts each click, and each field that has to be tapped before typing. Returns `() => count`. */
export async function countTaps(page) {
  await page.addInitScript(() => {
    window.taps = 0;
    // The app gives some fields the focus itself, as they appear.
    const [count, isGiven] = [() => (window.taps += 1), new WeakSet()];
    new MutationObserver((changes) => {
      const added = changes.flatMap(({ addedNodes }) => [...addedNodes]);
      if (added.some((node) => node.contains(document.activeElement)))
        isGiven.add(document.activeElement);
    }).observe(document, { childList: true, subtree: true });
    addEventListener("click", count, true);
    addEventListener(
      "input",
      ({ target }) => isGiven.has(target) || (isGiven.add(target) && count()),
      true,
    );
  });
  return () => page.evaluate(() => window.taps);
}
