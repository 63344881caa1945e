import type { en } from './en';

const rows = (count: string): string => `${count} baris`;

export const id: typeof en = {
  place: (row, sheet) => (sheet ? `Sheet ${sheet}, baris ${row}` : `Baris ${row}`),
  problems: {
    unknownFormat:
      'Ini bukan file CSV atau xlsx yang dapat dibaca. Simpan sebagai xlsx tanpa kata sandi, atau sebagai CSV UTF-8.',
    damagedWorkbook: 'File ini rusak atau tidak lengkap. Unduh atau simpan ulang.',
    noRows: 'Isinya kosong.',
    noSales: 'Tidak ada penjualan yang ditemukan.',
    noAmountColumn: 'Belum jelas kolom mana yang berisi penjualan. Pilih kolom nominal.',
    noDateColumn:
      'Belum jelas kolom mana yang berisi tanggal atau bulan. Pilih kolom tanggal. Tiap penjualan, hari, atau bulan harus berada di barisnya sendiri.',
    noOrderDate: 'File ekspor ini tidak memuat tanggal pesanan.',
    offeredDate: (column) =>
      `Anda dapat memakai "${column}", tetapi pesanan di akhir bulan bisa masuk ke bulan lain.`,
    tooManyBytes: (limit) => `File lebih besar dari ${limit}. Ekspor periode yang lebih pendek.`,
    unpacksTooLarge: (limit) =>
      `Isi file melebihi ${limit} setelah dibuka. Ekspor periode yang lebih pendek.`,
    tooManyRows: (limit) => `Ada lebih dari ${limit} baris. Ekspor periode yang lebih pendek.`,
    notInRupiah: (column) =>
      `Kolom "${column}" tidak dalam rupiah penuh. Tulis nominalnya lengkap dalam rupiah.`,
    debitAndCredit: (column) =>
      `Kolom "${column}" memuat debit dan kredit, dan tidak jelas mana yang penjualan. Sisakan baris penjualan saja.`,
    runningTotal: (column) =>
      `Kolom "${column}" tampaknya berisi total berjalan. Pilih kolom nominal.`,
    saleOrRunning: (column) =>
      `Kolom "${column}" tampaknya berisi total berjalan. Jika dijumlahkan, penjualan terhitung berkali-kali. Pilih arti nominalnya.`,
    saleOrOrder: (column) =>
      `Baris-baris dalam satu pesanan bernominal sama di kolom "${column}". Bisa jadi itu total pesanan, yang cukup dihitung sekali. Pilih arti nominalnya.`,
    noOrderColumn: 'Kolom nomor pesanan tidak ditemukan. Beri judul "No. Pesanan".',
    unitPrice: (column) =>
      `Kolom "${column}" mungkin berisi harga satuan. Beri judul "Qty" pada kolom jumlah barang agar dikalikan, atau pilih kolom nominal.`,
    severalAmounts: (columns) =>
      `Ada beberapa kolom penjualan: ${columns}. Pilih kolom nominal. Agar kolom lain ikut dihitung, impor lagi file ini di aplikasi lalu pilih Tambahkan.`,
    salesOrExpenses:
      'belum jelas apakah bagian ini penjualan atau pengeluaran. Tulis "Penjualan" atau "Pengeluaran" pada judul di atasnya.',
    unclearReturn:
      'ditandai sebagai retur. Tulis pengembalian uang dengan tanda minus, atau hapus penjualan yang diretur.',
    otherUnit: (value) =>
      `"${value}" menunjukkan bahwa nominalnya bukan rupiah penuh. Tulis nominalnya lengkap, lalu hapus keterangan itu.`,
    notUtf8: (value) =>
      `"${value}" memuat karakter yang tidak terbaca. Simpan file sebagai xlsx atau CSV UTF-8.`,
    openQuote: 'ada tanda kutip yang tidak ditutup, sehingga selnya tidak dapat dipisahkan.',
    unevenRow: 'selnya tidak sejajar dengan judul kolom. Periksa pemisah yang lebih atau kurang.',
    noDate:
      'ada nominal, tetapi tanggalnya kosong. Jika tanggalnya sama dengan baris di atas, seperti pada sel gabungan, isi tanggal yang kosong.',
    monthAndDays: 'bulannya memiliki baris bulanan sekaligus baris harian. Sisakan salah satu.',
    badDate: (value) => `"${value}" bukan tanggal. Tulis seperti 31/03/2027.`,
    badAmount: (value) => `"${value}" bukan nominal. Tulis seperti 1.500.000.`,
    badQuantity: (value) => `"${value}" bukan jumlah barang. Tulis seperti 2 atau 1,5.`,
    tooLarge: (value, max) => `"${value}" menghasilkan lebih dari ${max}.`,
    ambiguousAmount: (value, one, other) =>
      `"${value}" bisa berarti ${one} atau ${other}. Tulis dengan angka saja.`,
    sheetsOverlap: (one, other, month) =>
      `Sheet ${one} dan ${other} sama-sama memuat penjualan ${month}. Pilih salah satu, atau pilih semua untuk menjumlahkannya.`,
    monthBelowZero: (month) => `Retur akan membuat omzet ${month} kurang dari nol.`,
    monthTooLarge: (month, max) => `Omzet ${month} akan melebihi ${max}.`,
  },
  notes: {
    orderTotals:
      'Yang dihitung adalah total pesanan, sekali per pesanan. Nilainya bisa termasuk ongkir dan sudah dipotong diskon, padahal omzet adalah penjualan sebelum diskon.',
    afterDiscount:
      'Ada kolom diskon. Omzet adalah penjualan sebelum diskon, jadi pastikan kolom nominal belum dipotong diskon.',
    withheldTax:
      'Ada kolom pajak yang sudah dipotong, dan kolom itu tidak diimpor. Isi di “Pajak yang sudah dipungut” pada bulannya agar tidak terbayar dua kali.',
    alwaysRising:
      'Nominalnya terus naik, dan semuanya dijumlahkan. Jika itu total berjalan, ubah arti nominalnya.',
    runningTotalRead:
      'Yang dihitung hanya kenaikan dari baris ke baris. Nominal pertama dihitung penuh, jadi pastikan tidak memuat penjualan sebelumnya.',
    yearFromSheet: (year) =>
      `Tanggal tanpa tahun mengikuti tahun yang tertulis di file, mulai ${year}.`,
    yearChanged: (year) => `Tahun yang tertulis di file diganti menjadi ${year}.`,
    noStatus:
      'File ekspor ini tidak memuat status pesanan, jadi pesanan yang batal dan belum dibayar ikut dihitung.',
    dayFirstAssumed:
      'Tanggalnya bisa dibaca dua cara. Di sini tanggal dibaca lebih dulu: 05/01 berarti 5 Januari.',
    monthFirst: 'Bulan dibaca lebih dulu: 01/28 berarti 28 Januari.',
    mixedDates:
      'Sebagian tanggal berformat tanggal dan sebagian berupa teks. Tanggal 1 sampai 12 mungkin tertukar dengan bulannya, jadi periksa hasilnya.',
    yearAssumed: (year) => `Tanggal tanpa tahun dimasukkan ke tahun ${year}.`,
    returns: (count) => `Nominal negatif dikurangkan sebagai retur (${rows(count)}).`,
    smallAmounts: (count) =>
      `Ada nominal di bawah Rp1.000 (${rows(count)}). Pastikan angkanya bukan dalam ribuan.`,
    rounded: (count) => `Nominal dibulatkan ke rupiah penuh (${rows(count)}).`,
    datesFilled: (count) => `Tanggal yang kosong mengikuti baris di atasnya (${rows(count)}).`,
    sheetsRead: (names) => `Sheet yang dibaca: ${names}.`,
    sheetsSkipped: (names) => `Sheet yang tidak dibaca karena judul kolomnya berbeda: ${names}.`,
  },
  rowsCounted: (count) => `${rows(count)} dihitung`,
  rowsLeftOut: (count) => `${rows(count)} tidak dihitung`,
  reasons: {
    cancelled: 'Pesanan batal',
    unpaid: 'Pesanan belum dibayar',
    expense: 'Pengeluaran',
    notTurnover: 'Saldo, modal, dan pinjaman',
    repeatedOrder: 'Total pesanan yang sudah dihitung',
    total: 'Total dan subtotal',
    outsideTaxYears: 'Bertanggal sebelum 2022',
    notASale: 'Judul dan catatan',
  },
  dateColumn: 'Kolom tanggal',
  amountColumn: 'Kolom nominal',
};
