import type { en } from './en';

export const id: typeof en = {
  rise: (day, amount) => `Mulai ${day} naik ${amount}`,
  riseCauses: {
    fine: 'Denda bertambah pada tanggal itu.',
    newYear: 'Tahun pajak berikutnya ikut ditagih pada tanggal itu.',
    renewal: 'Perpanjangan 5 tahunan ikut dihitung mulai tanggal itu.',
  },
  erasureTitle: 'Data kendaraan bisa dihapus',
  erasure: {
    allowed:
      'STNK sudah mati dua tahun atau lebih. Polisi dapat menghapus data kendaraan ini, dan kendaraan tidak bisa didaftarkan lagi.',
    possible:
      'Periksa tanggal di STNK. Dua tahun setelah STNK mati, polisi dapat menghapus data kendaraan, dan kendaraan tidak bisa didaftarkan lagi.',
  },
  firstYearAlone: (amount) => `Tahun pertama saja: ${amount}`,
  inProvince: (province, amount) => `Dengan tarif ${province}: ${amount}`,
  fromAmount: (amount) => `mulai ${amount}, tergantung model`,
  ifDiscountExtended: (amount) => `${amount} jika diskon diperpanjang`,
  edited: {
    title: 'Memakai tarif ubahan Anda',
    text: 'Anda mengubah tarif wilayah ini. Tarif bawaan bisa dipulihkan di Opsi lainnya.',
  },
  unsourced: {
    title: 'Tarif belum ada sumbernya',
    text: 'Kami tidak menemukan tarif provinsi ini, jadi dipakai tarif contoh Umum. Hitung dari notis pajak terakhir agar lebih tepat.',
  },
  oneSource: {
    title: 'Tarif belum terkonfirmasi',
    text: 'Sumbernya baru satu. Kami belum menemukan sumber kedua atau peraturannya. Bawa uang sedikit lebih.',
  },
  earlierOneSource: {
    title: 'Tarif sebelum 2025 belum terkonfirmasi',
    text: 'Sumbernya baru satu. Tarif itu dipakai untuk tahun atau notis lama. Bawa uang sedikit lebih.',
  },
  guessed: {
    title: 'Ada tahun yang hanya taksiran',
    text: 'Tarif sebelum 2025 tidak diketahui, jadi dipakai PKB dan opsen sekarang.',
  },
  slipPredatesSurcharge:
    'Notis Anda terbit sebelum tarif berubah pada 5 Januari 2025, jadi PKB tahun-tahun sesudahnya berbeda.',
  slipHeldDiscount: (rate, day) =>
    `Notis Anda kemungkinan memuat diskon ${rate}, yang diketahui berlaku sampai ${day}. Tahun sesudahnya dihitung tanpa diskon itu.`,
  slipHeldUnknownDiscount: (day) =>
    `Notis Anda kemungkinan memuat diskon yang besarnya tidak diketahui dan berlaku sampai ${day}. Tagihan bisa lebih tinggi.`,
  discountOnArrears: (day) =>
    `Di sini ada diskon sampai ${day}. Kami tidak tahu apakah tahun pajak pada masa itu masih mendapatkannya bila terlambat dibayar. Tanyakan di loket.`,
  yearsLeftOut: (billed) => `Hanya ${billed} tahun terakhir yang ditagih.`,
  caveats: {
    ladderUnconfirmed:
      'Perda menetapkan tarif progresif ini, tetapi kami belum dapat memastikan loket menerapkannya. Tanyakan sebelum membayar.',
    ownFines:
      'Provinsi ini tampaknya menghitung denda dengan caranya sendiri, jadi denda Anda bisa lebih tinggi.',
    parkingFee: 'Sebagian kabupaten di sini menambahkan biaya parkir tahunan di loket.',
    higherIn2025:
      'Provinsi ini mungkin menagih tahun pajak yang dimulai pada 2025 dengan tarif lebih tinggi.',
  },
  preset: 'Ini tarif contoh. Tarif provinsi Anda memberi angka yang lebih tepat.',
  presetBeside: (province, amount) =>
    `Tarif contoh ini sudah tidak berlaku. Di ${province}, yang tanpa opsen, biayanya ${amount}.`,
  lastDiscount: (size, from, until) =>
    `Diskon terakhir yang diketahui di sini: ${size}, ${from} s.d. ${until}.`,
  unknownSize: 'besarnya tidak diketahui',
  noKnownDiscount: 'Kami tidak mengetahui adanya diskon di sini. Tanyakan di loket.',
  nextDue: (day) => `Setelah dibayar, pajak berikutnya jatuh tempo ${day}.`,
  nextPlateDue: (day) => `STNK dan plat berikutnya jatuh tempo ${day}.`,
  toBring: {
    title: 'Yang perlu dibawa',
    yearly: ['STNK', 'KTP pemilik sesuai STNK', 'BPKB, yang diminta sebagian loket'],
    renewal: [
      'STNK',
      'KTP pemilik sesuai STNK',
      'BPKB',
      'Kendaraannya, untuk cek fisik di Samsat Induk',
    ],
    forSomeoneElse: 'Surat kuasa bermeterai, jika Anda mewakili pemilik',
  },
};
