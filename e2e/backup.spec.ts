import { household } from '../test/household';
import { button, byId, expect, NOW, openTab, sheet, test, text, toast } from './support/app';
import { enterTurnover, turnoverField } from './support/business';
import {
  chooseBackup,
  restore,
  row,
  savedBy,
  seed,
  storedEntries,
  writesDone,
} from './support/data';
import { salary, saveAs } from './support/salary';
import { readEveryScreen, SAMPLE_BACKUP } from './support/screens';
import { subscribe } from './support/subscription';
import { addVehicle, vehicleCard } from './support/vehicle';

test('a backup restored in a fresh browser profile gives identical screens', async ({
  page,
  browser,
}) => {
  test.slow();
  await restore(page, SAMPLE_BACKUP);
  await openTab(page, 'Vehicle');
  await addVehicle(page, { name: 'Brio Ibu', due: '20/03/2027' });
  await openTab(page, 'Business');
  await enterTurnover(page, '410000000', '275000000');
  await openTab(page, 'Settings');
  const backup = await savedBy(page, row(page, 'Back up data'));
  expect(backup.name).toBe('hitung-pajak-backup-2027-01-06.json');

  const fresh = await (await browser.newContext()).newPage();
  await fresh.clock.setSystemTime(NOW);
  await restore(fresh, backup.text);
  const [here, there] = await Promise.all([readEveryScreen(page), readEveryScreen(fresh)]);
  expect(there).toEqual(here);
  expect(there.vehicle).toContain('Brio Ibu');
  expect(there.profiles).toContain('Dewi, tawaran baru');
  expect(there.business).toContain('275.000.000');
  await fresh.context().close();
});

test('a salary that was typed and not saved is in the backup too', async ({ page }) => {
  await page.goto('/salary');
  await salary(page).fill('8jt');
  await saveAs(page, 'Ani');
  await salary(page).fill('9jt');
  await byId(page, 'open-profile').click();
  await button(page, 'Add a profile').click();
  await salary(page).fill('12jt');
  await openTab(page, 'Settings');
  const backup = await savedBy(page, row(page, 'Back up data'));

  await restore(page, backup.text);
  await openTab(page, 'Salary');
  await byId(page, 'open-profile').click();
  await expect(row(page, /^Ani/)).toContainText('Rp8.000.000');
  await expect(row(page, /^Draft: Ani/)).toContainText('Rp9.000.000');
  await expect(row(page, /^Draft Rp/)).toContainText('Rp12.000.000');
  await row(page, 'Staff total').click();
  await expect(text(page, 'For 1 person')).toBeVisible();
});

test('restoring shows what the file holds, and changes nothing until confirmed', async ({
  page,
}) => {
  await seed(page, household({ vehicles: 5 }));
  const before = await storedEntries(page);
  await chooseBackup(page, SAMPLE_BACKUP, { name: 'old phone.json' });
  await expect(sheet(page)).toContainText('old phone.json, made on 6 Jan 2027');
  await expect(byId(page, 'backup-vehicles')).toHaveText('Vehicles2Now on this device: 5');
  await expect(byId(page, 'backup-turnover')).toHaveText('Months of turnover3');
  await button(sheet(page), 'Cancel').click();
  expect(await storedEntries(page)).toEqual(before);
});

test('a truncated, foreign, newer or oversized file is refused by name', async ({ page }) => {
  await seed(page, household({ vehicles: 5 }));
  const before = await storedEntries(page);
  for (const [name, content, reason] of [
    ['half.json', SAMPLE_BACKUP.slice(0, 900), 'is cut short or damaged'],
    ['notes.json', '{"notes":[]}', 'is not a Hitung Pajak backup'],
    ['next.json', SAMPLE_BACKUP.replace('"version": 1', '"version": 2'), 'is from a newer version'],
    ['huge.json', SAMPLE_BACKUP.padEnd(20_000_001), 'is too large'],
  ]) {
    await chooseBackup(page, content, { name });
    await expect(page.getByRole('alert')).toContainText(`“${name}” ${reason}`);
  }
  expect(await storedEntries(page)).toEqual(before);
});

test('a backup never grants a subscription', async ({ page }) => {
  const forged = JSON.parse(SAMPLE_BACKUP);
  forged.data.entitlement = { active: true, expiry: '2099-01-01T00:00:00.000Z' };
  await restore(page, JSON.stringify(forged));
  await expect(button(page, 'Subscribe')).toBeVisible();
  expect(JSON.stringify(await storedEntries(page))).not.toContain('2099');
});

test('erasing leaves nothing of the user’s, on screen or in storage', async ({ page }) => {
  await restore(page, SAMPLE_BACKUP);
  await storedEntries(page, { 'v1.profiles.1': '{"name":"Ratna' });
  await subscribe(page);
  const pendingReminders = () => page.evaluate(() => JSON.stringify(localStorage));
  await expect.poll(pendingReminders).toContain('Avanza Ayah');
  await openTab(page, 'Business');
  await enterTurnover(page, '987654321', 'not a number');
  await openTab(page, 'Settings');

  await row(page, 'Erase all data').click();
  await expect(sheet(page)).toContainText('Billing continues');
  await button(sheet(page), 'Erase').click();
  await expect(toast(page)).toHaveText('All data erased');
  await expect(button(page, 'Subscribe')).toHaveCount(0);

  await expect.poll(pendingReminders).not.toMatch(/Avanza|Vario/);
  await writesDone(page);
  const left = Object.entries(await storedEntries(page)).filter(([, stored]) => stored !== '');
  expect(Object.fromEntries(left)).toEqual({
    'v1.entitlement': expect.stringContaining('"active":true'),
    'v1.generation': '2',
    // The app's own doing: it turns the deadline reminders off.
    'v1.reminderSettings': expect.stringContaining('"reminderTime":"08:00"'),
  });

  await openTab(page, 'Business');
  await expect(turnoverField(page, 1)).toHaveValue('');
  await expect(turnoverField(page, 2)).toHaveValue('');
  await openTab(page, 'Vehicle');
  await expect(text(page, 'Add your first vehicle')).toBeVisible();
  await expect(vehicleCard(page, 'Avanza')).toHaveCount(0);
});
