import { calendarWording } from '../../src/text/calendar/wording';
import { commonWording } from '../../src/text/common/wording';
import { household } from '../../test/household';
import { button, byId, openTab, sheet } from '../support/app';
import { openMonth } from '../support/business';
import { seed } from '../support/data';
import { tour } from '../support/tour';

function busyHousehold() {
  const data = household({ vehicles: 5 });
  const [first, ...others] = data.vehicles;
  const name = 'Mobil dinas keluarga besar Wirjoatmodjo';
  return {
    ...data,
    vehicles: [{ ...first, name, lastTax: 9_999_999_999_999 }, ...others],
    turnover: [{ id: '2026-12', year: 2026, month: 12, amount: 640_000_000 }],
  };
}

tour('calendar', async ({ page, language, look }) => {
  const words = calendarWording[language];
  const { tabs, actions } = commonWording[language];
  await page.goto('/calendar');
  await byId(page, 'year-view').waitFor();
  await look('fresh');

  await seed(page, busyHousehold(), language);
  await openTab(page, tabs.calendar);
  await openMonth(page, 5);
  await sheet(page)
    .getByRole('button', { name: words.events.pay('April 2027') })
    .click();
  await look('day');
  await button(sheet(page), actions.close).click();
  await button(sheet(page), actions.close).click();

  await button(page, words.holidays.add).click();
  await look('year');
  await openMonth(page, 5);
  await look('month');
  await button(sheet(page), actions.close).click();

  await button(page, words.nextDue.showAll(8)).click();
  await button(page, actions.back).waitFor();
  await look('next-due');
  await button(page, actions.back).click();

  await page.getByRole('button', { name: words.holidays.count(26, 2027) }).click();
  await button(page, actions.back).waitFor();
  await look('holidays');
});
