import { businessWording } from '../../src/text/business/wording';
import { commonWording } from '../../src/text/common/wording';
import { monthName } from '../../src/text/dates';
import { button, byId, field, line, openTab, sheet } from '../support/app';
import { enterTurnover, turnoverField } from '../support/business';
import { tour } from '../support/tour';

tour('business', async ({ page, language, look }) => {
  const words = businessWording[language];
  const { tabs, dates, actions } = commonWording[language];
  await page.goto('/');
  await openTab(page, tabs.business);
  await turnoverField(page, 1).waitFor();
  await look('empty');

  await byId(page, 'last-december').click();
  await field(page, words.months.field(monthName(12, language))).fill('60000000');
  await byId(page, 'blank-months').waitFor();
  await look('blank-months');
  await button(page, actions.back).click();

  await enterTurnover(page, '180000000', '240000000', '210000000');
  await button(page, words.eligibility.title).click();
  await look('year');

  await button(page, `${words.pay.title}: Mar`).click();
  await field(page, words.receipt.withheld).fill('150000');
  await look('month');
  await line(page, 'exempt').click();
  await look('working');
  await button(sheet(page), actions.close).click();
  await button(page, words.pay.markPaid).click();
  await look('paid');
  await button(page, actions.back).click();

  await page.getByRole('button', { name: words.recap.title }).click();
  await button(page, words.recap.saveCsv).waitFor();
  await look('recap');
  await button(page, actions.back).click();

  await button(page, dates.previousYear).click();
  await enterTurnover(page, '600000000', '9999999999999', '5x');
  await look('wrong');
  await turnoverField(page, 3).fill('9999999999999');
  await look('ceiling');
  await byId(page, 'open-2026-03').click();
  await byId(page, 'how-to-pay').waitFor();
  await look('overdue');
  await button(page, actions.back).click();
  await button(page, dates.nextYear).click();
  await look('ended');
});
