import type { en } from './en';

export const id: typeof en = {
  types: { car: 'Mobil', motorcycle: 'Sepeda motor' },
  presets: { general: 'Umum', capital: 'Daerah ibu kota' },
  emptyTitle: 'Tambahkan kendaraan pertama Anda',
  emptyText:
    'Ketahui uang yang perlu dibawa ke Samsat, termasuk dendanya. Cukup siapkan notis pajak terakhir.',
  add: 'Tambah kendaraan',
  calculate: 'Hitung tanpa menyimpan',
  status: {
    overdue: 'Terlambat',
    dueToday: 'Jatuh tempo hari ini',
    dueSoon: (count) => `${count} hari lagi`,
    paidUp: 'Masih berlaku',
    markedPaid: 'Sudah bayar',
  },
  dueOn: (day) => `Jatuh tempo ${day}`,
  nextDueOn: (day) => `Berikutnya ${day}`,
  dueWithPlates: (day) => `Jatuh tempo ${day}, sekaligus ganti plat`,
  platesFirst: (plates, tax) => `Ganti plat ${plates} · Pajak ${tax}`,
  estimate: 'Perkiraan',
  estimateWithOwnRates: 'Perkiraan, dengan tarif ubahan Anda',
  nextEstimate: 'Perkiraan berikutnya',
  total: (amount) => `Kendaraan, 12 bulan ke depan: ${amount}`,
  totalDetail: (day) =>
    `Semua yang jatuh tempo sebelum ${day}, termasuk tunggakan dan biaya ganti plat.`,
  countedTwice:
    'Kendaraan yang terlambat dihitung dua kali: hari ini, dan saat jatuh tempo berikutnya.',
  unknownRegion: 'Wilayah tidak dikenal. Pilih lagi.',
};
