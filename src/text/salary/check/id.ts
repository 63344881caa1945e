import type { en } from './en';

export const id: typeof en = {
  shouldBe: (month) => `PPh 21 ${month} seharusnya`,
  shouldRefund: (month) => `Lebih potong PPh 21 ${month} seharusnya`,
  basis: (pay, status) => `Atas pendapatan ${pay}, ${status}`,
  slipTax: 'PPh 21 di slip gaji Anda',
  slipTaxHelp: 'Ketik sesuai yang tercetak untuk melihat apakah sudah benar.',
  hasHolidayBonus: 'Ada THR pada bulan ini',
  holidayBonusIsIn: (month) => `Saat ini THR dihitung pada ${month}.`,
  direction: 'Di slip gaji, jumlah itu',
  deducted: 'Dipotong',
  refunded: 'Dikembalikan',
  chooseDirection: 'Pilih di atas apakah jumlah itu dipotong atau dikembalikan.',
  matches: 'Slip gaji Anda cocok',
  matchesText: 'Pajaknya tepat sampai ke rupiah.',
  matchesGovernmentBorne:
    'Pajak ditanggung pemerintah, jadi slip bisa memuat pajaknya atau hanya yang dipotong dari gaji.',
  more: (amount) => `Slip gaji Anda memotong ${amount} lebih banyak`,
  less: (amount) => `Slip gaji Anda memotong ${amount} lebih sedikit`,
  oneCause: 'Angka itu muncul bila penyebabnya ini:',
  someCauses: 'Angka itu muncul bila penyebabnya salah satu dari ini:',
  noCause:
    'Tidak ada penyebab umum yang menghasilkan angka itu. Pastikan semua pendapatan bulan itu sudah dihitung: THR di atas, serta lembur, tunjangan, dan fasilitas di Opsi lainnya pada tab Gaji. Bila masih berbeda, minta cara hitungnya ke bagian penggajian.',
  otherStatus: (statuses) =>
    `Status berbeda. Anda mungkin tercatat sebagai ${statuses}. Yang berlaku adalah status pada 1 Januari.`,
  causes: {
    rounding: 'Pembulatan. Sebagian sistem penggajian membuang pecahan atau membulatkan pajak.',
    holidayBonus:
      'THR. Bila THR dibayar pada bulan ini, slip gaji Anda sudah benar: aktifkan di atas.',
    premiumsLeftOut:
      'Premi tidak dihitung. Premi kesehatan, JKK, dan JKM dari pemberi kerja seharusnya menjadi penghasilan Anda.',
    healthPremiumLeftOut:
      'Satu premi tidak dihitung. Premi kesehatan dari pemberi kerja seharusnya menjadi penghasilan Anda.',
    oldAveraging:
      'Cara lama. Pajak setahun dibagi dua belas berlaku sampai 2023; sejak 2024 dipakai tarif bulanan (TER).',
    grossUp: 'Gross-up. Pemberi kerja menanggung pajak dengan tunjangan, yang ikut dikenai pajak.',
    noGrossUp: 'Tanpa gross-up. Pajak dihitung tanpa tunjangan PPh.',
    notSettled: 'Belum dihitung ulang. Tarif bulanan masih dipakai, padahal ini bulan terakhir.',
    refundDropped: 'Lebih potong belum dikembalikan. Kelebihannya wajib dibayarkan kepada Anda.',
  },
  or: 'atau',
};
