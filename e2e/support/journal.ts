import type { Page } from '@playwright/test';

/** Every key of the journal's IndexedDB store, after first putting `texts` there. */
export const storedJournal = (page: Page, texts: Record<string, string> = {}) =>
  page.evaluate(
    (written) =>
      new Promise<Record<string, string>>((resolve) => {
        const opening = indexedDB.open('iching');
        opening.onsuccess = () => {
          const transaction = opening.result.transaction('journal', 'readwrite');
          const table = transaction.objectStore('journal');
          for (const [key, text] of Object.entries(written)) table.put(text, key);
          const [keys, values] = [table.getAllKeys(), table.getAll()];
          transaction.oncomplete = () => {
            opening.result.close();
            resolve(Object.fromEntries(keys.result.map((key, at) => [key, values.result[at]])));
          };
        };
      }),
    texts,
  );

export const everythingStored = async (page: Page) =>
  JSON.stringify([await storedJournal(page), await page.evaluate(() => ({ ...localStorage }))]);

/**
 * Has the browser itself refuse whatever would add to IndexedDB, and answers with the function that
 * gives the room back. Chromium remembers free space, so this must come before the page's first write.
 */
export async function fillStorage(page: Page) {
  const devtools = await page.context().newCDPSession(page);
  const { origin } = new URL(page.url());
  await devtools.send('Storage.overrideQuotaForOrigin', { origin, quotaSize: 1 });
  return () => devtools.send('Storage.overrideQuotaForOrigin', { origin });
}
