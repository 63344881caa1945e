import { commonWording } from '../../src/text/common/wording';
import { vehicleFormWording } from '../../src/text/vehicle/form/wording';
import { vehicleListWording } from '../../src/text/vehicle/list/wording';
import { button, byId, expect, field, line, sheet } from '../support/app';
import { restart } from '../support/data';
import { tour } from '../support/tour';
import { addVehicle, fillVehicle, vehicleCard } from '../support/vehicle';

const LONG_NAME = 'Kijang Innova Reborn milik keluarga Budi';

tour('vehicle', async ({ page, language, look }) => {
  const words = vehicleFormWording[language];
  const list = vehicleListWording[language];
  const { actions, moreOptions } = commonWording[language];
  const close = () => button(sheet(page), actions.close).click();

  await page.goto('/');
  await look('empty');
  await button(page, list.calculate).click();
  await button(page, words.slipGuide.title).click();
  await look('blank');

  await button(page, `${words.region}: ${words.chooseRegion}`).click();
  await look('regions');
  await field(page, words.picker.search).fill('B');
  await look('plate');
  await close();

  await fillVehicle(page, { region: 'capital', due: '03/11/2026' }, language);
  await button(page, words.slipGuide.title).click();
  await page.getByRole('button', { name: moreOptions }).click();
  await look('calculator');
  await button(page, words.rates.edit).click();
  await look('rates');
  await close();
  await button(page, words.switchTo('DKI Jakarta')).click();
  await look('body');
  await close();

  await page.goto('/');
  await button(page, list.add).click();
  await button(page, actions.save).click();
  await look('form');
  await button(page, actions.back).click();

  const huge = { region: 'ID-MA', value: '9999999999999', body: 'pickup', plateDue: '01/03/2023' };
  const bekasi = { type: 'motorcycle', region: 'ID-JB', lastTax: '262500' };
  await addVehicle(page, { name: LONG_NAME, ...huge, due: '01/03/2024' }, language);
  await addVehicle(page, { name: 'Vario', ...bekasi, due: '06/11/2025' }, language);
  await addVehicle(page, { name: 'Beat', ...bekasi, due: '20/01/2027' }, language);
  await restart(page);
  await look('list');

  await vehicleCard(page, 'Vario').click();
  await expect(byId(page, 'result')).toBeVisible();
  await look('slip');
  await line(page, 'tax').first().click();
  await look('working');
  await close();
  await button(page, words.paid.mark).click();
  await look('paid');
  await button(sheet(page), words.paid.mark).click();
  await look('paid-up');
  await button(page, actions.back).click();

  await vehicleCard(page, LONG_NAME).click();
  await expect(byId(page, 'result')).toBeVisible();
  await look('arrears');
  await button(page, words.editTitle).click();
  await button(page, words.delete).click();
  await look('delete');

  await page.goto('/vehicle-calculator?id=deleted');
  await look('gone');
});
