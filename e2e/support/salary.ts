import { button, field, sheet } from './app';

export const salary = (page) => field(page, 'Gross monthly salary');
export const row = (page, start) => page.getByRole('button', { name: new RegExp(`^${start}`) });
export const back = (page) => button(page, 'Back').click();

export async function choose(page, label, choice) {
  await row(page, `${label}:`).click();
  await button(sheet(page), choice).click();
}

export async function openOptions(page, group) {
  await row(page, 'More options').click();
  await page.getByRole('button', { name: new RegExp(`^${group}`), expanded: false }).click();
}

export async function saveAs(page, name) {
  await button(page, 'Save profile').click();
  await field(page, 'Profile name').fill(name);
  await button(page, 'Save').click();
}
