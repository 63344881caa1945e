import type { Bilingual } from '../../engine/language';

const en = {
  help: `Usage: pajak business (AMOUNT... | --file FILE) [--year Y]

The final tax on a small business's turnover, month by month.

  AMOUNT...               Each month's turnover from January, such as 300jt 300jt
  --file FILE             A sales file, CSV or xlsx
  --year Y                Default: the file's year, or else this year

With --file:
  --date-column NAME      In place of the date column that is found
  --amount-column NAME    In place of the amount column that is found
  --amount-is KIND        A row's own sale, a running total or its order's total: sale|running|order
  --sheet NAME|'*'        A workbook's sheet, or all of them added up
  --date-order day|month  Which comes first in 05/01 (default: what the dates show, or else day)
  --fill-dates            A row without a date takes the one above`,
  amountsOrFile: "Give either each month's turnover or --file. See --help.",
  needsFile: (name: string) => `--${name} needs --file.`,
  tooMany: (count: number) => `A year has 12 months, but ${count} amounts are given.`,
};

const id: typeof en = {
  help: `Pemakaian: pajak business (JUMLAH... | --file FILE) [--year T]

PPh Final UMKM atas omzet, bulan demi bulan.

  JUMLAH...               Omzet tiap bulan mulai Januari, misalnya 300jt 300jt
  --file FILE             File penjualan, CSV atau xlsx
  --year T                Bawaan: tahun dalam file, atau tahun ini

Dengan --file:
  --date-column NAMA      Pengganti kolom tanggal yang ditemukan
  --amount-column NAMA    Pengganti kolom nominal yang ditemukan
  --amount-is JENIS       Penjualan baris itu, total berjalan, atau total pesanan: sale|running|order
  --sheet NAMA|'*'        Satu sheet, atau semua sheet dijumlahkan
  --date-order day|month  Mana yang di depan pada 05/01 (bawaan: menurut isi file, atau tanggal)
  --fill-dates            Baris tanpa tanggal memakai tanggal di atasnya`,
  amountsOrFile: 'Berikan salah satu: omzet tiap bulan atau --file. Lihat --help.',
  needsFile: (name) => `--${name} memerlukan --file.`,
  tooMany: (count) => `Setahun ada 12 bulan, tetapi ada ${count} angka.`,
};

export const businessCommandWording: Bilingual<typeof en> = { en, id };
