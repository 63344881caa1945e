import writeWorkbook from 'write-excel-file/node';
import { commonWording } from '../../src/text/common/wording';
import { importScreenWording } from '../../src/text/import/screen/wording';
import { importWording } from '../../src/text/import/wording';
import { button, chip, expect, field, result, sheet, text } from '../support/app';
import { chooseSales, holdLongImport, openImport, sampleFile } from '../support/sales';
import { tour } from '../support/tour';

const LONG_NAME = 'Order.all.20260101_20261231_Toko_Bangunan_Sumber_Rejeki_Abadi(2).xlsx';

tour('import', async ({ page, language, look }) => {
  const words = importScreenWording[language];
  const { actions } = commonWording[language];
  const choose = (content, name) => chooseSales(page, content, { name, language });
  const lookAt = async (view, locator) => {
    await expect(locator).toBeVisible();
    await look(view);
  };

  await page.goto('/');
  await openImport(page, language);
  await lookAt('start', button(page, words.chooseFile));
  await choose('%PDF-1.7', 'laporan.pdf');
  await lookAt('refused', text(page, words.stopped));
  await holdLongImport(page, language);
  await look('progress');
  await button(page, actions.cancel).click();

  await choose(sampleFile('shopee-orders.csv'), 'Order.all.csv');
  await lookAt('preview', result(page));
  await page.getByRole('button', { name: `${importWording[language].amountColumn}:` }).click();
  await lookAt('columns', sheet(page));
  await button(sheet(page), actions.close).click();
  await button(page, words.save.only).click();

  await openImport(page, language);
  await lookAt('undo', text(page, words.lastImport('').split('.')[1].trim()));
  await button(page, words.paste.title).click();
  await field(page, words.paste.label).fill('Januari\t1.500.000\nFebruari\t1.50.000');
  await look('paste');
  await button(page, words.paste.read).click();
  await lookAt('bad-row', text(page, words.stopped));
  await button(page, words.startAgain).click();

  await choose('Rekap 2026\nBulan;Nota;Omzet Kumulatif\nMaret;1;5000\nApril;2;12000');
  await lookAt('amount-kind', chip(page, words.amountKind.order));
  await chip(page, words.amountKind.running).click();
  await lookAt('running-total', result(page));
  await button(page, words.startAgain).click();

  const rows = [
    ['Tanggal', 'Omzet'],
    ['05/01/2026', 9_999_999_000_000],
    ['06/02', -5000],
    ['06/02', 750_000],
    ['Total', 9_999_999_745_000],
  ];
  const workbook = await writeWorkbook([
    { sheet: 'Penjualan_Toko_Cabang_Bandung', data: rows },
    { sheet: 'Stok', data: [['Semen', 40]] },
  ]).toBuffer();
  await choose(workbook, LONG_NAME);
  await lookAt('questions', button(page, words.save.replace));
});
