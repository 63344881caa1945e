import { vehicleFormWording } from '../../src/text/vehicle/form/wording';
import { vehicleListWording } from '../../src/text/vehicle/list/wording';
import { commonWording } from '../../src/text/common/wording';
import { button, byId, chip, expect, field, sheet } from './app';

/** Due in ten days, and so with one reminder, on 9 January. */
export const AVANZA = { name: 'Avanza', due: '16/01/2027' };

export const vehicleCard = (page, name) => byId(page, 'vehicle').filter({ hasText: name });

export async function chooseRegion(page, code, language = 'en') {
  await page.getByRole('button', { name: `${vehicleFormWording[language].region}:` }).click();
  await byId(page, `region-${code}`).click();
}

/** Fills the form or the calculator. By default it is a car of Rp200 million under General. */
export async function fillVehicle(page, vehicle, language = 'en') {
  const { type = 'car', region = 'general', value = '200000000', lastTax, due } = vehicle;
  const words = vehicleFormWording[language];
  const basis = words.bases[lastTax === undefined ? 'baseValue' : 'lastTax'];
  await chip(page, vehicleListWording[language].types[type]).click();
  await chooseRegion(page, region, language);
  await chip(page, basis.choice).click();
  await field(page, basis.label).fill(lastTax ?? value);
  if (vehicle.body) await chip(page, words.bodies[vehicle.body]).click();
  await field(page, words.due).fill(due);
}

/** From the Vehicle tab, opens the calculator and fills it. */
export async function calculate(page, vehicle) {
  await button(page, 'Calculate without saving').click();
  await fillVehicle(page, vehicle);
}

/** From the Vehicle tab, and back to it. */
export async function addVehicle(page, vehicle, language = 'en') {
  const words = vehicleFormWording[language];
  await button(page, vehicleListWording[language].add).click();
  await field(page, words.name).fill(vehicle.name);
  await fillVehicle(page, vehicle, language);
  if (vehicle.plateDue) await field(page, words.plateDue).fill(vehicle.plateDue);
  await button(page, commonWording[language].actions.save).click();
  await expect(vehicleCard(page, vehicle.name)).toBeVisible();
}

/** From the Vehicle tab, and back to it. */
export async function deleteVehicle(page, name) {
  await vehicleCard(page, name).click();
  await button(page, 'Edit vehicle').click();
  await button(page, 'Delete vehicle').click();
  await button(sheet(page), 'Delete').click();
  await expect(page.getByRole('tab', { name: 'Vehicle' })).toBeVisible();
  await expect(vehicleCard(page, name)).toHaveCount(0);
}
