import { TABLES_CHECKED_ON } from '../src/engine/edition';
import { addDays, addMonths } from '../src/engine/days';
import { household, LARGE } from '../test/household';
import { button, byId, expect, NOW, openTab, sheet, test, text, toast } from './support/app';
import { enterTurnover, turnoverField } from './support/business';
import { breakStorage, row, savedBy, seed, storedEntries, writesDone } from './support/data';
import { addVehicle, AVANZA, vehicleCard } from './support/vehicle';

test('a failed write is shown and retried, and what was typed stays', async ({ page }) => {
  await page.goto('/business');
  await enterTurnover(page, '100000000');
  await writesDone(page);
  const mend = await breakStorage(page, 'put');
  await enterTurnover(page, '300000000', '250000000');
  await expect(page.getByRole('alert')).toContainText('not saved yet');
  await expect(turnoverField(page, 2)).toHaveValue('250.000.000');
  await expect(turnoverField(page, 2)).toBeFocused();

  await mend();
  await expect(page.getByRole('alert')).toHaveCount(0);
  await page.reload();
  await expect(turnoverField(page, 1)).toHaveValue('300.000.000');
  await expect(turnoverField(page, 2)).toHaveValue('250.000.000');
});

test('a failed read offers a retry, and is not taken for an empty store', async ({ page }) => {
  await seed(page, household({ vehicles: 1 }));
  const mend = await breakStorage(page, 'get');
  await page.goto('/');
  await expect(text(page, 'Your data could not be opened')).toBeVisible();
  await expect(page.getByRole('tab')).toHaveCount(0);
  await mend();
  await button(page, 'Try again').click();
  await expect(vehicleCard(page, 'Vario 1')).toBeVisible();
});

test('a damaged record is set aside, the rest opens, and Settings exports it', async ({ page }) => {
  await seed(page, household({ vehicles: 2 }));
  const [key, line] = Object.entries(await storedEntries(page)).find(([, stored]) =>
    stored.includes('Avanza'),
  );
  await storedEntries(page, { [key]: line.slice(0, 70) });
  await page.goto('/');
  await expect(toast(page)).toContainText('set aside');
  await expect(byId(page, 'vehicle')).toHaveText([/Vario 1/]);

  await openTab(page, 'Settings');
  await expect(text(page, 'Damaged records set aside: 1')).toBeVisible();
  const exported = await savedBy(page, button(page, 'Export'));
  expect(JSON.parse(exported.text)).toEqual([{ part: 'vehicles', text: line.slice(0, 70) }]);
  await button(page, 'Delete').click();
  await button(sheet(page), 'Delete').click();
  await expect(text(page, 'Damaged records set aside')).toHaveCount(0);
  expect(JSON.stringify(await storedEntries(page))).not.toContain('Avanza');
});

test('data from a newer version is left untouched', async ({ page }) => {
  await seed(page, household({ vehicles: 1 }));
  const before = await storedEntries(page, { 'v2.vehicles.0': 'from the future' });
  await page.reload();
  await expect(page.getByRole('heading', { name: 'Update the app' })).toBeVisible();
  expect(await storedEntries(page)).toEqual(before);
});

test('two tabs keep and see each other’s changes, and an erase', async ({ page, context }) => {
  const other = await context.newPage();
  await other.clock.setSystemTime(NOW);
  await Promise.all([page.goto('/'), other.goto('/')]);
  await Promise.all([
    addVehicle(page, AVANZA),
    addVehicle(other, { name: 'Brio', due: '20/03/2027' }),
  ]);
  for (const tab of [page, other]) {
    await expect(byId(tab, 'vehicle')).toHaveText([/Avanza/, /Brio/]);
    await openTab(tab, 'Business');
  }
  await Promise.all([
    turnoverField(page, 1).pressSequentially('111222333'),
    turnoverField(other, 2).pressSequentially('444555666'),
  ]);
  await expect(turnoverField(page, 2)).toHaveValue('444.555.666');
  await expect(turnoverField(other, 1)).toHaveValue('111.222.333');

  await openTab(page, 'Settings');
  await row(page, 'Erase all data').click();
  await button(sheet(page), 'Erase').click();
  await expect(turnoverField(other, 2)).toHaveValue('');
});

test('the browser is asked to keep the data, once there is some', async ({ page }) => {
  await page.addInitScript(() => {
    window.asked = 0;
    navigator.storage.persist = async () => ++window.asked > 0;
  });
  await page.goto('/business');
  await expect(turnoverField(page, 1)).toBeVisible();
  expect(await page.evaluate(() => window.asked)).toBe(0);
  await enterTurnover(page, '1000', '2000');
  await writesDone(page);
  expect(await page.evaluate(() => window.asked)).toBe(1);
});

test('a screen that crashes offers a way back, with the data intact', async ({ page }) => {
  await page.route('**/LegalScreen*.js', (route) => route.abort());
  await seed(page, household({ vehicles: 1 }));
  await row(page, 'Terms of Use').click();
  await expect(text(page, 'This screen stopped working')).toBeVisible();
  await button(page, 'Back').click();
  await openTab(page, 'Vehicle');
  await expect(vehicleCard(page, 'Vario 1')).toBeVisible();
});

test('results ask for an update from a year after the rates were checked', async ({ page }) => {
  await seed(page, household({ vehicles: 1, profiles: 1, years: 9 }));
  const yearOn = addMonths(TABLES_CHECKED_ON, 12);
  for (const [day, notices] of [
    [addDays(yearOn, -1), 0],
    [yearOn, 1],
  ]) {
    await page.clock.setSystemTime(new Date(`${day}T09:00:00+07:00`));
    for (const address of [
      'vehicle-calculator?id=vehicle-000000',
      'salary',
      'business',
      'calendar',
    ]) {
      await page.goto(`/${address}`);
      await expect(text(page, /^This is an estimate/)).toBeVisible();
      await expect(text(page, /over a year ago\. Update the app/)).toHaveCount(notices);
    }
  }
});

async function scrollUntilShown(page, wanted) {
  await page.mouse.move(180, 400);
  await expect(async () => {
    await page.mouse.wheel(0, 4000);
    await expect(wanted).toBeInViewport({ timeout: 50 });
  }).toPass({ intervals: [0], timeout: 200_000 });
}

test('500 vehicles, 500 profiles and 20 years of turnover load, save and scroll', async ({
  page,
}) => {
  test.slow();
  const data = household(LARGE);
  await seed(page, data);
  await page.goto('/');
  await addVehicle(page, { name: 'Kijang', due: '01/01/2026' });
  await openTab(page, 'Business');
  await expect(turnoverField(page, 1)).toHaveValue('56.250.000');
  await enterTurnover(page, '77000000');
  await writesDone(page);

  await page.goto('/');
  await expect(vehicleCard(page, 'Kijang')).toBeVisible();
  const dueLast = data.vehicles.reduce((a, b) => (b.registrationDue > a.registrationDue ? b : a));
  await scrollUntilShown(page, vehicleCard(page, dueLast.name));
  await page.goto('/profiles');
  await expect(text(page, 'Siti 1').first()).toBeVisible();
  await scrollUntilShown(page, text(page, 'Dewi 500'));

  await page.goto('/settings');
  const saved = JSON.parse((await savedBy(page, row(page, 'Back up data'))).text).data;
  expect(saved.vehicles).toHaveLength(501);
  expect(saved.profiles).toEqual(data.profiles);
  expect(saved.turnover).toEqual(
    data.turnover.map((month) => (month.id === '2027-01' ? { ...month, amount: 77e6 } : month)),
  );
});
