import { readFile } from 'node:fs/promises';
import { backupText } from '../../src/store/backup';
import { commonWording } from '../../src/text/common/wording';
import { settingsWording } from '../../src/text/settings/wording';
import { button, expect, NOW, openTab, sheet, toast } from './app';

export const row = (page, title) => page.getByRole('button', { name: title });

/** Taps Restore data on the Settings tab, and picks a file that holds this text. */
export async function chooseBackup(page, text, { name = 'backup.json', language = 'en' } = {}) {
  const chooser = page.waitForEvent('filechooser');
  await row(page, settingsWording[language].restore.title).click();
  await (await chooser).setFiles({ name, mimeType: 'application/json', buffer: Buffer.from(text) });
}

/** Opens the app and restores a backup through the real screen. It ends on the Settings tab. */
export async function restore(page, text, language = 'en') {
  await page.goto('/');
  await openTab(page, commonWording[language].tabs.settings);
  await chooseBackup(page, text, { language });
  await button(sheet(page), settingsWording[language].restore.confirm).click();
  await expect(toast(page)).toHaveText(/Data restored|Data dipulihkan/);
}

/** Fills the app with data, such as `household(LARGE)` from test/household.ts. */
export const seed = (page, data, language) => restore(page, backupText(data, NOW), language);

/** Taps the control, and gives the name and text of the file that it saves. */
export async function savedBy(page, control) {
  const started = page.waitForEvent('download');
  await control.click();
  const download = await started;
  return {
    name: download.suggestedFilename(),
    text: await readFile(await download.path(), 'utf8'),
  };
}

/** Waits until the app has no write under way, as straight after an edit. */
export async function writesDone(page) {
  await page.evaluate(async () => {
    const isBusy = async () => Object.values(await navigator.locks.query()).flat().length > 0;
    while (await isBusy()) await navigator.locks.request('hitung-pajak', () => {});
  });
}

/** As if the app were closed and opened again, which unlike a reload leaves only what is stored. */
export async function restart(page) {
  await writesDone(page);
  await page.addInitScript(() => sessionStorage.clear());
  await page.reload();
}

/** Writes entries straight into the browser's database, and gives all that it then holds. */
export function storedEntries(page, toWrite = {}) {
  return page.evaluate(async (entries) => {
    const done = (request) =>
      new Promise((resolve) => (request.onsuccess = () => resolve(request.result)));
    const database = await done(indexedDB.open('hitung-pajak'));
    const transaction = database.transaction('entries', 'readwrite');
    const table = transaction.objectStore('entries');
    for (const [key, text] of Object.entries(entries)) table.put(text, key);
    const [keys, texts] = await Promise.all([done(table.getAllKeys()), done(table.getAll())]);
    await new Promise((resolve) => (transaction.oncomplete = resolve));
    database.close();
    return Object.fromEntries(keys.map((key, index) => [key, texts[index]]));
  }, toWrite);
}

/** Makes the browser's database refuse "get" or "put" until the returned function is called. */
export async function breakStorage(page, method) {
  const sabotage = (name) => {
    const working = IDBObjectStore.prototype[name];
    IDBObjectStore.prototype[name] = function (...values) {
      if (window.name === 'broken') throw new DOMException('Full', 'QuotaExceededError');
      return working.apply(this, values);
    };
  };
  // A window's name outlasts a reload.
  await page.addInitScript(sabotage, method);
  await page.evaluate(sabotage, method);
  await page.evaluate(() => (window.name = 'broken'));
  return () => page.evaluate(() => (window.name = ''));
}
