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

/** Chromium remembers free space for a while, so a small quota must come before the first write. */
export async function setQuota(page: Page, origin: string, quotaSize: number) {
  const devtools = await page.context().newCDPSession(page);
  await devtools.send('Storage.overrideQuotaForOrigin', { origin, quotaSize });
}

/** Uses up the quota in another database, until the browser itself refuses a few bytes. */
export const fillStorage = (page: Page) =>
  page.evaluate(async () => {
    const opening = indexedDB.open('filler');
    opening.onupgradeneeded = () =>
      opening.result.createObjectStore('filler', { autoIncrement: true });
    await new Promise((resolve) => (opening.onsuccess = resolve));
    for (let size = 65_536; size >= 8;) {
      const writing = opening.result.transaction('filler', 'readwrite');
      writing.objectStore('filler').add(crypto.getRandomValues(new Uint8Array(size)));
      const { type } = await new Promise<Event>(
        (done) => (writing.oncomplete = writing.onabort = done),
      );
      if (type === 'abort') size /= 2;
    }
  });
