import {
  button,
  byId,
  chip,
  expect,
  field,
  openTab,
  result,
  sheet,
  test,
  text,
  toast,
  toggle,
} from './support/app';
import { row, savedBy, restart } from './support/data';
import { answer, checkOut, subscribe } from './support/subscription';
import { addVehicle, AVANZA, deleteVehicle } from './support/vehicle';

const status = (page) => byId(page, 'subscription');
const reminders = (scope) => byId(scope, 'reminder');

async function makeStore(page, choice) {
  await row(page, 'Manage subscription').click();
  await answer(page, choice);
}

test.beforeEach(({ page }) => page.goto('/'));

test('Acceptance check 10: a free user finds the toggles locked, and they open the paywall', async ({
  page,
}) => {
  await openTab(page, 'Settings');
  await expect(toggle(page, 'Locked')).toHaveCount(4);
  for (const locked of await toggle(page, 'Locked').all()) {
    await expect(locked).not.toBeChecked();
    await locked.click();
    await expect(
      page.getByRole('radiogroup', { name: 'Choose a plan' }).getByRole('radio'),
    ).toHaveText([
      'Yearly3-day free trialRp99.000a year',
      'MonthlyRp15.000a month',
      'WeeklyRp5.000a week',
    ]);
    await expect(text(page, 'Billed by: Test store (no real money)')).toBeVisible();
    await button(page, 'Not now').click();
  }
});

test('Acceptance check 11: a vehicle due in 10 days has one reminder, until it is deleted', async ({
  page,
}) => {
  await addVehicle(page, AVANZA);
  await subscribe(page);
  await row(page, 'Reminder time').click();
  await chip(sheet(page), '07').click();
  await chip(sheet(page), '30').click();
  await button(sheet(page), 'Save').click();

  await button(page, 'See all 27').click();
  await expect(reminders(sheet(page)).filter({ hasText: 'Avanza' })).toHaveText([
    'Avanza9 Jan 2027, 07:30“Motor vehicle tax due in 7 days”',
  ]);
  await button(sheet(page), 'Close').click();

  await openTab(page, 'Vehicle');
  await deleteVehicle(page, 'Avanza');
  await openTab(page, 'Settings');
  await button(page, 'See all 26').click();
  await expect(reminders(sheet(page))).toHaveCount(26);
  await expect(sheet(page)).not.toContainText('Avanza');
});

test.describe('installed', () => {
  test.use({ serviceWorkers: 'allow' });

  test('Acceptance check 12: offline, the calculators work and Restore shows "Store unreachable"', async ({
    page,
    context,
  }) => {
    await page.waitForFunction(() => navigator.serviceWorker.controller);
    await context.setOffline(true);
    await page.reload();

    await addVehicle(page, AVANZA);
    await expect(text(page, 'Rp4.127.000').first()).toBeVisible();
    await openTab(page, 'Salary');
    await page.getByRole('textbox').first().fill('10000000');
    await expect(result(page)).toHaveText('Rp9.338.650');
    await openTab(page, 'Business');
    await field(page, 'January turnover').fill('600000000');
    await expect(result(page)).toHaveText('Rp500.000');
    await openTab(page, 'Calendar');
    await expect(byId(page, 'month-12')).toBeVisible();

    await openTab(page, 'Settings');
    await button(page, 'Restore purchases').click();
    await expect(toast(page)).toHaveText('Store unreachable, try again');
    await context.setOffline(false);
    await button(page, 'Restore purchases').click();
    await expect(toast(page)).toHaveText('No active subscription was found.');
  });
});

test('a subscription lasts through a reload and an outage, and its end cancels all', async ({
  page,
}) => {
  await subscribe(page);
  await expect(toast(page)).toHaveText('Thank you. Your subscription is active.');
  await expect(status(page)).toContainText('Renews on 6 Feb 2027');
  await makeStore(page, 'Be unreachable');
  await restart(page);
  await expect(status(page)).toContainText('holds until 6 Feb 2027');
  await expect(button(page, 'See all 26')).toBeVisible();

  await makeStore(page, 'Answer at once');
  await makeStore(page, 'End the subscription');
  await expect(status(page)).toContainText('Ended');
  await expect(toggle(page, 'Locked')).toHaveCount(4);
  const device = () => page.evaluate(() => JSON.parse(localStorage['test-notifications']));
  await expect.poll(async () => (await device()).scheduled).toEqual([]);
  await button(page, 'Subscribe').click();
  await expect(chip(page, /^Yearly/)).not.toContainText('trial');
});

for (const choice of ['Cancel', 'Pay with a card that is refused']) {
  test(`"${choice}" changes nothing`, async ({ page }) => {
    await openTab(page, 'Settings');
    await checkOut(page);
    await answer(page, choice);
    await expect(toast(page)).toHaveText('Purchase not completed');
    await button(page, 'Back').click();
    await expect(status(page)).toContainText('Free');
  });
}

test('a pending payment unlocks once it is confirmed, and permission can be mended', async ({
  page,
}) => {
  await openTab(page, 'Settings');
  await checkOut(page);
  await answer(page, 'Pay later (pending)');
  await expect(chip(page, /Rp/)).toHaveText([/^Monthly/]);
  await button(page, 'Not now').click();
  await expect(status(page)).toContainText('Payment pending');
  await expect(toggle(page, 'Locked')).toHaveCount(4);

  await makeStore(page, 'Confirm the pending payment');
  await answer(page, 'Do not allow');
  await expect(text(page, 'Allow notifications in system settings')).toBeVisible();
  await button(page, 'Open system settings').click();
  await answer(page, 'Allow');
  await expect(text(page, 'Allow notifications in system settings')).toBeHidden();
  await expect(toggle(page, 'Vehicle tax')).toBeChecked();
});

test('a reminder arrives at its time and opens its vehicle', async ({ page }) => {
  await addVehicle(page, AVANZA);
  await subscribe(page);
  await page.clock.setSystemTime(new Date('2027-01-09T08:00:00+07:00'));
  await expect(page.locator('dialog')).toContainText('Motor vehicle tax due in 7 days');
  await answer(page, 'Open');
  await expect(result(page)).toHaveText('Rp4.127.000');
});

test('a subscriber can send a test, turn a kind off and export the rest', async ({ page }) => {
  await subscribe(page);
  await button(page, 'Send a test reminder').click();
  await expect(page.locator('dialog')).toContainText('Reminders can reach you');
  await answer(page, 'Dismiss');

  await toggle(page, 'Monthly report').click();
  await expect(button(page, 'See all 14')).toBeVisible();
  const file = await savedBy(page, button(page, 'Export to a calendar'));
  expect([file.name, file.text.match(/BEGIN:VALARM/g).length]).toEqual(['tax-dates.ics', 14]);
});

test('a restore cannot be started while a purchase waits for the store', async ({ page }) => {
  await openTab(page, 'Settings');
  await checkOut(page);
  await answer(page, 'Pay, confirmed after 25 seconds');
  await expect(button(page, 'Restore purchases')).toBeDisabled();
});

test('a free trial is not shown as a paid year', async ({ page }) => {
  await openTab(page, 'Settings');
  await button(page, 'Subscribe').click();
  await button(page, 'Start 3-day free trial').click();
  await answer(page, 'Pay');
  await answer(page, 'Allow');
  await expect(status(page)).toContainText(/Free trial · Yearly.*first payment is on 9 Jan 2027/);
});

test('erasing all data cancels the reminders and keeps the subscription', async ({ page }) => {
  await addVehicle(page, AVANZA);
  await subscribe(page);
  await row(page, 'Erase all data').click();
  await button(sheet(page), /^Erase/).click();
  await openTab(page, 'Settings');
  await expect(text(page, 'No reminders are set')).toBeVisible();
  await expect(status(page)).toContainText('Active');
});
