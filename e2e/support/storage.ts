import type { Page } from '@playwright/test';

/** Returns all that the preview has persisted: localStorage and the bytes of the SQLite file. */
function readDeviceStorage(page: Page): Promise<string> {
  return page.evaluate(async () => {
    const databaseFile = await caches.match('/database.sqlite');
    return JSON.stringify(localStorage) + (await databaseFile?.text());
  });
}

export async function isStoredOnDevice(
  page: Page,
  text: string,
): Promise<boolean> {
  return (await readDeviceStorage(page)).includes(text);
}
