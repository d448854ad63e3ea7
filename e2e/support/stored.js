// What a browser holds of the app's records, beside the app.

/** Runs in the page. It writes the `texts`, or clears the store with null, or else reads it all. */
async function inDatabase(texts) {
  const done = (request) =>
    new Promise((resolve, reject) => {
      request.onsuccess = request.oncomplete = () => resolve(request.result);
      request.onerror = request.onabort = () => reject(request.error);
    });
  const opening = indexedDB.open("trip-cost-splitting", 1);
  opening.onupgradeneeded = () => opening.result.createObjectStore("records");
  const db = await done(opening);
  const store = db.transaction("records", "readwrite").objectStore("records");
  db.close();
  if (texts === undefined) {
    const [keys, values] = await Promise.all([store.getAllKeys(), store.getAll()].map(done));
    return JSON.stringify(Object.fromEntries(keys.map((key, index) => [key, values[index]])));
  }
  if (texts === null) store.clear();
  else for (const [key, text] of Object.entries(JSON.parse(texts))) store.put(text, key);
  return done(store.transaction);
}

/** Each record's text by its key. */
export const storedTexts = async (page) => JSON.parse(await page.evaluate(inDatabase));

export const storedKeys = async (page) => Object.keys(await storedTexts(page));

export const storeTexts = (page, texts) => page.evaluate(inDatabase, JSON.stringify(texts));

export const clearStored = (page) => page.evaluate(inDatabase, null);

/** Waits for the changes that are queued behind the app's lock, which a test can outrun. */
export const finishWrites = (page) =>
  page.evaluate(async () => {
    for (let idle = 0; idle < 3;) {
      const { held, pending } = await navigator.locks.query();
      idle = held.length + pending.length === 0 ? idle + 1 : 0;
    }
  });

/** Puts the texts where releases 1.0 and 2.0 kept them. */
export async function storeAsEarlierRelease(page, texts) {
  await page.goto("/health");
  await page.evaluate((all) => void Object.assign(localStorage, all), texts);
}

/** Has Chromium refuse all further writes, and returns a function that makes room again. */
export async function fillStorage(page) {
  const session = await page.context().newCDPSession(page);
  const { origin } = new URL(page.url());
  await session.send("Storage.overrideQuotaForOrigin", { origin, quotaSize: 1 });
  return () => session.send("Storage.overrideQuotaForOrigin", { origin });
}
