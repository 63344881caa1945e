import { commonWording } from '../../src/text/common/wording';
import { monthName } from '../../src/text/dates';
import { checkWording } from '../../src/text/salary/check/wording';
import { formWording } from '../../src/text/salary/form/wording';
import { screenWording } from '../../src/text/salary/screens/wording';
import {
  button,
  byId,
  chip,
  expect,
  field,
  line,
  openTab,
  sheet,
  toast,
  toggle,
} from '../support/app';
import { tour } from '../support/tour';

const LONG_NAME = 'PT Sumber Makmur Sejahtera Abadi Sentosa';

function guide(page, language) {
  const common = commonWording[language];
  const form = formWording[language];
  const words = screenWording[language];
  const open = (start) =>
    page
      .getByRole('button', { name: new RegExp(`^${start}`) })
      .last()
      .click();
  return {
    common,
    form,
    words,
    open,
    back: () => button(page, common.actions.back).click(),
    async start() {
      await page.goto('/');
      await openTab(page, common.tabs.salary);
      await field(page, form.pay.gross).waitFor();
    },
    async choose(label, month) {
      await open(`${label}:`);
      await button(sheet(page), monthName(month, language)).click();
    },
  };
}

tour('salary', async ({ page, language, look }) => {
  const { common, form, words, open, back, start, choose } = guide(page, language);
  await start();
  await look('empty');
  await field(page, form.pay.gross).fill('15000000');
  await look('payslip');
  await line(page, 'tax').click();
  await look('working');
  await button(sheet(page), common.actions.close).click();

  await chip(page, form.statuses.K).click();
  await open(common.moreOptions);
  for (const group of [form.extraPay, form.period, form.programmes, form.taxAndZakat]) {
    await open(group);
  }
  await open(`${form.holidayBonusMonth}:`);
  await look('months');
  await button(sheet(page), monthName(5, language)).click();
  await choose(form.firstMonth, 2);
  await button(page, form.addExtra.bonus).click();
  await field(page, 'Bonus 1').fill('5000000');
  await choose(form.extraMonth('Bonus 1'), 9);
  await toggle(page, form.hasPreviousEmployer).click();
  await field(page, form.previousNetIncome).fill('12000000');
  await field(page, form.previousTax).fill('0');
  await look('options');

  await open(words.year);
  await button(page, common.dates.nextYear).click();
  await byId(page, 'month-12').waitFor();
  await look('year');
  await byId(page, 'month-12').click();
  await line(page, 'finalTax').waitFor();
  await look('final-month');
  await back();
  await back();

  await open(words.check);
  await field(page, checkWording[language].slipTax).fill('933660');
  await look('check');
  await back();
  await open(words.allowanceTable);
  await page.getByRole('table').waitFor();
  await look('allowances');
});

tour('profiles', async ({ page, language, look }) => {
  const { common, form, words, open, back, start } = guide(page, language);
  const save = async (name, view) => {
    await button(page, words.saveProfile).click();
    await field(page, words.name).fill(name);
    if (view) await look(view);
    await button(page, common.actions.save).click();
  };
  await start();
  await open(`${words.profiles} `);
  await button(page, words.toSalary).waitFor();
  await look('none');
  await button(page, words.toSalary).click();

  for (const [name, pay] of [
    ['Ani', '10000000'],
    ['Budi', '8500000'],
  ]) {
    await field(page, form.pay.gross).fill(pay);
    await save(name);
    await button(page, words.addAnother).click();
  }
  await byId(page, 'open-profile').click();
  await open('Budi');
  await field(page, form.pay.gross).fill('9000000');
  await button(page, words.saveProfile).click();
  await chip(page, words.fromMonth).click();
  await look('rise');
  await button(page, common.actions.save).click();
  await byId(page, 'open-profile').click();
  await open(words.compare);
  await page.getByRole('table').waitFor();
  await look('compare');
  await back();
  await button(page, words.addProfile).click();

  await chip(page, form.payKinds.net).click();
  await field(page, form.pay.net).fill('9999999999999');
  await save(LONG_NAME, 'save');
  await expect(toast(page)).toBeInViewport({ ratio: 1 });
  await look('largest');
  await chip(page, form.statuses.K).click();
  await button(page, words.discard).waitFor();
  await look('unsaved');
  await byId(page, 'open-profile').click();
  await button(page, words.addProfile).waitFor();
  await look('list');
  await open(words.compare);
  await page.getByRole('table').waitFor();
  await look('compare-largest');
  await back();
  await open(words.payroll);
  await button(page, words.exportCsv).waitFor();
  await look('payroll');
});
