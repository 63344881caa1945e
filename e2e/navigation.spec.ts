import { calendarWording } from '../src/text/calendar/wording';
import { button, byId, expect, line, openTab, result, sheet, test } from './support/app';
import { openMonth } from './support/business';
import { row } from './support/data';
import { answer, subscribe } from './support/subscription';
import { addVehicle, AVANZA, calculate, deleteVehicle } from './support/vehicle';

const shownTab = (page) => page.getByRole('tab', { selected: true });

async function expectNoSheet(page, address) {
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await expect(page).toHaveURL(address);
}

test.describe('the browser’s Back', () => {
  test.beforeEach(async ({ page }) => {
    // As in Safari.
    await page.addInitScript(() => delete window.CloseWatcher);
    await page.goto('/');
  });

  test('closes a sheet, and only then leaves its screen', async ({ page }) => {
    await calculate(page, { due: '06/01/2027' });
    await line(page, 'tax').click();
    await expect(sheet(page)).toBeVisible();
    await page.goBack();
    await expectNoSheet(page, '/vehicle-calculator');
    await expect(result(page)).toHaveText('Rp4.127.000');
    await page.goBack();
    await expect(shownTab(page)).toHaveText('Vehicle');
  });

  test('cancels a dialog on a tab, even on the first page of a visit', async ({ page }) => {
    await page.goto('/settings');
    await row(page, 'Erase all data').click();
    await expect(sheet(page)).toBeVisible();
    await page.goBack();
    await expectNoSheet(page, '/settings');
    await expect(shownTab(page)).toHaveText('Settings');
  });

  test('closes the calendar’s sheet from a month’s day', async ({ page }) => {
    await openTab(page, 'Calendar');
    await openMonth(page, 1);
    await button(sheet(page), /^Friday, 15 January/).click();
    await expect(page).toHaveURL('/calendar?day=2027-01-15');
    await page.goBack();
    await expectNoSheet(page, '/calendar');
    await page.goBack();
    await expect(shownTab(page)).toHaveText('Vehicle');
  });

  test('has no step left for a sheet that was closed, or met again by Forward', async ({
    page,
  }) => {
    await openTab(page, 'Settings');
    await row(page, 'Erase all data').click();
    await button(sheet(page), 'Cancel').click();
    const isOnTheTabsEntry = () => window.navigation.canGoForward;
    await page.waitForFunction(isOnTheTabsEntry);
    await page.goForward();
    await page.waitForFunction(isOnTheTabsEntry);
    await expectNoSheet(page, '/settings');
    await page.goBack();
    await expect(shownTab(page)).toHaveText('Vehicle');
  });

  test('returns in one step from a screen that a sheet opened', async ({ page }) => {
    await page.goto('/calendar?day=2027-01-15');
    await sheet(page)
      .getByRole('button', { name: /December 2026/ })
      .first()
      .click();
    await expectNoSheet(page, '/business-month?period=2026-12');
    await page.goBack();
    await expect(page).toHaveURL('/calendar');
    await expect(byId(page, 'month-12')).toBeVisible();
  });

  test('does not return to the screens that a dialog closed', async ({ page }) => {
    await addVehicle(page, AVANZA);
    await deleteVehicle(page, 'Avanza');
    await expectNoSheet(page, '/vehicle');
    await page.goBack();
    await expect(page).toHaveURL('about:blank');
  });
});

test('a tapped reminder leaves no sheet over the screen that it opens', async ({ page }) => {
  await page.goto('/');
  await addVehicle(page, AVANZA);
  await subscribe(page);
  await row(page, 'Reminder time').click();
  await page.clock.setSystemTime(new Date('2027-01-09T08:00:00+07:00'));
  await answer(page, 'Open');
  await expectNoSheet(page, /vehicle-calculator/);
  await page.goBack();
  await expect(shownTab(page)).toHaveText('Settings');
});

for (const [address, tab] of [
  ['/vehicle-form', 'Vehicle'],
  ['/salary-year', 'Salary'],
  ['/business-month?period=2026-11', 'Business'],
  ['/import-sales?year=2026', 'Business'],
  ['/next-due', 'Calendar'],
  ['/legal?document=terms', 'Settings'],
]) {
  test(`${address}, loaded by itself, goes back to the ${tab} tab`, async ({ page }) => {
    await page.goto(address);
    await expect(button(page, 'Back')).toBeVisible();
    await expect(page).toHaveURL(address);
    await button(page, 'Back').click();
    await expect(shownTab(page)).toHaveText(tab);
    await expect(page).toHaveURL(`/${tab.toLowerCase()}`);
  });
}

test('a message never passes over the tab bar, where it would take a tap', async ({ page }) => {
  await page.goto('/calendar');
  await page.evaluate(() => {
    window.gaps = [];
    const measure = () => {
      const [message, bar] = ['[data-testid=toast]', '[role=tablist]'].map((selector) =>
        document.querySelector(selector)?.getBoundingClientRect(),
      );
      if (message && message.top < innerHeight) window.gaps.push(bar.top - message.bottom);
      requestAnimationFrame(measure);
    };
    measure();
  });
  await button(page, calendarWording.en.holidays.add).click();
  await page.waitForFunction(() => window.gaps.length > 20);
  expect(await page.evaluate(() => Math.min(...window.gaps))).toBeGreaterThan(0);
});
