import type { en } from './en';

export const id: typeof en = {
  title: (status, period) => `Gaji, ${status}, ${period}`,
  wage: (amount) => `Mulai bulan ini gaji menjadi ${amount}.`,
  pensionCap: (amount) => `Batas upah pensiun berubah, jadi JP kini dihitung dari ${amount}.`,
  higherRate: (paid, rate, usual) =>
    `${paid} digabung dengan gaji bulan ini, jadi seluruhnya dikenai tarif ${rate}, bukan ${usual}.`,
  sameRate: (paid, rate) => `${paid} digabung dengan gaji bulan ini, dan tarifnya tetap ${rate}.`,
  governmentBorne: 'Mulai bulan ini pajak ditanggung pemerintah.',
  settlement: (annual, due) =>
    `Pada bulan terakhir pajak dihitung ulang: dari ${annual} setahun, masih kurang potong ${due}.`,
  refund: (annual, refund) =>
    `Pajak setahun hanya ${annual}, jadi kelebihan potong ${refund} dikembalikan.`,
  refundAhead: (amount, month) =>
    `Pajak setahun dihitung ulang pada ${month}, dan ${amount} dikembalikan.`,
  refundUnderGrossUp:
    'Di sini jumlah itu masuk gaji bersih, tetapi pajaknya dibayar pemberi kerja, jadi siapa yang berhak bergantung pada perjanjian kerja.',
  excessNotRefunded: (excess) =>
    `Ada lebih potong ${excess}, tetapi pajak yang ditanggung pemerintah tidak dikembalikan.`,
  capAssumed: (cap, from) =>
    `Batas upah pensiun mulai ${from} belum diketahui. Yang dipakai batas terakhir, ${cap}, jadi JP bisa sedikit lebih besar.`,
  leftToPay: (amount) =>
    `Tanpa bukti potong dari pemberi kerja sebelumnya, SPT Tahunan Anda pada bulan Maret akan kurang bayar ${amount}.`,
  overpaid: (amount) =>
    `Potongan kedua pemberi kerja berlebih ${amount}, yang dapat diminta kembali lewat SPT Tahunan.`,
  noExample:
    'Belum ada contoh resmi yang menggabungkan pemberi kerja sebelumnya dengan datang ke atau meninggalkan Indonesia.',
  fromTakeHome: (takeHome, gross) =>
    `${gross} adalah gaji kotor terkecil yang menghasilkan gaji bersih ${takeHome} pada bulan biasa.`,
  netOffer: (name, takeHome, month, finalTakeHome) =>
    `Gaji bersih “${name}” ${takeHome} pada bulan biasa, tetapi ${finalTakeHome} pada ${month}, saat pajak setahun dihitung ulang. Bila kontrak menjanjikan gaji bersih yang sama tiap bulan, aktifkan gross-up di Opsi lainnya pada profil itu.`,
};
