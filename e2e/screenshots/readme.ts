import { formWording } from '../../src/text/salary/form/wording';
import { household } from '../../test/household';
import { button, byId, expect, field, openTab, result, test, text, toast } from '../support/app';
import { enterTurnover } from '../support/business';
import { seed } from '../support/data';
import { addVehicle, vehicleCard } from '../support/vehicle';

async function save(page, name) {
  await expect(toast(page)).toHaveCount(0);
  await page.evaluate(() => document.activeElement.blur());
  await page.screenshot({ path: `docs/screenshots/${name}.png` });
}

test('vehicle', async ({ page }) => {
  await page.goto('/');
  const slip = { region: 'ID-JB', lastTax: '262500', due: '06/11/2025' };
  await addVehicle(page, { name: 'Vario', type: 'motorcycle', ...slip });
  await vehicleCard(page, 'Vario').click();
  await expect(result(page)).toHaveText('Rp712.500');
  await expect(text(page, 'What to bring')).toBeVisible();
  await save(page, 'vehicle');
});

test('salary', async ({ page }) => {
  await page.goto('/salary');
  await field(page, formWording.en.pay.gross).fill('10000000');
  await expect(result(page)).toHaveText('Rp9.338.650');
  await text(page, 'On the payslip')
    .first()
    .evaluate((title) => title.parentElement.parentElement.scrollIntoView());
  await save(page, 'salary');
});

test.describe('in Indonesian', () => {
  test.use({ locale: 'id-ID' });

  test('business', async ({ page }) => {
    await page.goto('/business');
    await button(page, 'Tahun sebelumnya').click();
    await enterTurnover(page, '180000000', '240000000', '210000000');
    await expect(result(page)).toHaveText('Rp650.000');
    await button(page, 'Cara bayar: Mar').scrollIntoViewIfNeeded();
    await save(page, 'business');
  });

  test('calendar', async ({ page }) => {
    await page.emulateMedia({ colorScheme: 'dark' });
    await seed(page, household({ vehicles: 3 }), 'id');
    await openTab(page, 'Kalender');
    await expect(byId(page, 'month-12')).toBeVisible();
    await save(page, 'calendar');
  });
});
