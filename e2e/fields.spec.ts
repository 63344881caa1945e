import { vehicleFormWording } from '../src/text/vehicle/form/wording';
import {
  button,
  chip,
  clipboard,
  expect,
  field,
  line,
  openTab,
  result,
  resultHeader,
  sheet,
  test,
  text,
  toast,
} from './support/app';
import { calculate } from './support/vehicle';

const words = vehicleFormWording.en;
const value = (page) => field(page, words.bases.baseValue.label);

test.beforeEach(async ({ page }) => {
  await page.goto('/');
  await calculate(page, { value: '', due: '06/01/2027' });
});

test('an amount groups as it is typed, and can be corrected in the middle', async ({ page }) => {
  await value(page).pressSequentially('200000005');
  await expect(value(page)).toHaveValue('200.000.005');
  await value(page).press('Home');
  await value(page).press('ArrowRight');
  await value(page).pressSequentially('345');
  await expect(value(page)).toHaveValue('234.500.000.005');
  await value(page).press('Backspace');
  await value(page).press('Backspace');
  await expect(value(page)).toHaveValue('2.300.000.005');
});

test('a keyboard that composes text, and names no key, groups an amount alike', async ({
  page,
}) => {
  await value(page).focus();
  for (const digit of '2000005') await page.keyboard.insertText(digit);
  await value(page).press('Home');
  await value(page).press('ArrowRight');
  for (const digit of '34') await page.keyboard.insertText(digit);
  await expect(value(page)).toHaveValue('234.000.005');
});

test('the caret keeps its place through a replacement, Backspace and Delete', async ({ page }) => {
  await value(page).pressSequentially('1234567');
  for (const key of ['ArrowLeft', 'Shift+ArrowLeft', 'Shift+ArrowLeft', '9']) {
    await value(page).press(key);
  }
  await expect(value(page)).toHaveValue('123.497');
  for (const key of ['ArrowLeft', 'ArrowLeft', 'Backspace', 'Backspace', '0']) {
    await value(page).press(key);
  }
  await expect(value(page)).toHaveValue('120.497');
  for (const key of ['Home', 'Delete', 'Delete', '8']) await value(page).press(key);
  await expect(value(page)).toHaveValue('80.497');
});

test('an abbreviated or pasted amount is shown back as it was understood', async ({ page }) => {
  await value(page).pressSequentially('0.2M');
  await expect(text(page, '= Rp200.000.000 (Rp200 million)')).toBeVisible();
  await value(page).fill('Rp 200.000.000,40');
  await expect(text(page, 'Rounded to Rp200.000.000')).toBeVisible();
  await expect(result(page)).toHaveText('Rp4.127.000');
});

test('a wrong amount gets a message under its field, and no result', async ({ page }) => {
  for (const [typed, message] of [
    ['-500', 'without a minus sign'],
    ['12x', 'Type an amount such as'],
    ['5m', 'Is that Rp5.000.000 or Rp5.000.000.000?'],
    ['10000000000001', 'The most that can be entered is Rp10.000.000.000.000'],
  ]) {
    await value(page).fill(typed);
    await expect(page.getByRole('alert')).toContainText(message);
    await expect(result(page)).toHaveCount(0);
  }
});

test('a date is typed on a keypad, or picked', async ({ page }) => {
  const due = field(page, words.due);
  await due.fill('');
  await due.pressSequentially('03112026');
  await expect(due).toHaveValue('03/11/2026');
  await button(page, `Open calendar: ${words.due}`).click();
  await button(sheet(page), 'Next year').click();
  await button(sheet(page), 'Friday, 5 November 2027').click();
  await expect(due).toHaveValue('05/11/2027');
});

test('what was typed outlasts another tab and another language', async ({ page }) => {
  await value(page).fill('200jt');
  await page.goBack();
  await openTab(page, 'Settings');
  await chip(page, /Indonesia/).click();
  await openTab(page, 'Kendaraan');
  await page.getByRole('button', { name: /tanpa/ }).click();
  await expect(field(page, vehicleFormWording.id.bases.baseValue.label)).toHaveValue('200jt');
  await expect(result(page)).toHaveText('Rp4.127.000');
});

test('a changed total is announced once', async ({ page }) => {
  await page.evaluate(() => {
    window.heard = [];
    const region = document.getElementById('announcements');
    new MutationObserver(() => window.heard.push(region.textContent)).observe(region, {
      childList: true,
    });
  });
  await value(page).pressSequentially('200000000');
  await expect
    .poll(() => page.evaluate(() => window.heard))
    .toEqual(['Amount to bring: 4127000 rupiah']);
});

test('the keyboard works a choice and a sheet, and gets its place back', async ({ page }) => {
  await value(page).fill('200jt');
  await chip(page, '1').focus();
  await page.keyboard.press('Tab');
  await page.keyboard.press('Space');
  await expect(line(page, 'tax')).toContainText('Rp3.400.000');

  await line(page, 'tax').press('Enter');
  await expect(sheet(page)).toContainText('Rp200.000.000 × 1,7%');
  for (let press = 0; press < 4; press++) await page.keyboard.press('Tab');
  expect(await sheet(page).evaluate((open) => open.contains(document.activeElement))).toBe(true);
  await page.keyboard.press('Escape');
  await expect(line(page, 'tax')).toBeFocused();
});

test('Android’s back gesture closes a sheet, and stays on the screen', async ({ page }) => {
  await value(page).fill('200jt');
  // A desktop has no such gesture, so the request is made of the browser's watcher directly.
  await page.evaluate(() => {
    window.CloseWatcher = class extends window.CloseWatcher {
      self = (window.watcher = this);
    };
  });
  await line(page, 'tax').click();
  await expect(sheet(page)).toBeVisible();
  await page.evaluate(() => window.watcher.requestClose());
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await expect(result(page)).toHaveText('Rp4.127.000');
});

test('with the on-screen keyboard open, the answer and the field are both in view', async ({
  page,
}) => {
  await value(page).fill('200jt');
  await page.setViewportSize({ width: 360, height: 330 });
  await value(page).press('End');
  await value(page).scrollIntoViewIfNeeded();
  await expect(resultHeader(page)).toHaveText('Amount to bringRp4.127.000');
  await expect(result(page)).toBeInViewport({ ratio: 1 });
  await expect(value(page)).toBeInViewport({ ratio: 1 });
});

test('at 200% text the amount stays in view while its fields are edited', async ({
  page,
  context,
}) => {
  const devTools = await context.newCDPSession(page);
  await devTools.send('Page.setFontSizes', { fontSizes: { standard: 32 } });
  await page.goto('/salary');
  await field(page, 'Gross monthly salary').fill('10jt');
  await chip(page, '3').click();
  await expect(resultHeader(page)).not.toBeInViewport();
  await expect(result(page)).toBeInViewport({ ratio: 1 });
});

test('a result is shared as text, with the disclaimer', async ({ page, context }) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await value(page).fill('200jt');
  await button(page, 'Share').click();
  await expect(toast(page)).toContainText('Copied');
  const shared = await clipboard(page);
  expect(shared).toContain('PKB: Rp2.400.000');
  expect(shared).toContain('Rp4.127.000');
  expect(shared).toContain('This is an estimate');
});
