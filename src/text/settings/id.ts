import type { en } from './en';

export const id: typeof en = {
  language: 'Bahasa',
  yourData: 'Data Anda',
  onlyHere: 'Hanya tersimpan di perangkat ini. Cadangkan untuk pindah ke ponsel atau browser lain.',
  backUp: {
    title: 'Cadangkan data',
    detail: 'Semua yang tersimpan, dalam satu file',
    fileName: (day) => `hitung-pajak-cadangan-${day}.json`,
  },
  restore: {
    title: 'Pulihkan data',
    detail: 'Buka file cadangan',
    question: 'Pulihkan cadangan ini?',
    made: (name, day) => `${name}, dibuat ${day}`,
    parts: {
      vehicles: 'Kendaraan',
      rateEdits: 'Wilayah dengan tarif ubahan',
      profiles: 'Profil gaji',
      turnover: 'Omzet bulanan',
      holidays: 'Hari libur Anda',
    },
    hereNow: (count) => `Di perangkat ini sekarang: ${count}`,
    damaged: (count) => `Ada ${count} catatan rusak dalam file ini. Catatan itu akan disisihkan.`,
    warning: 'Semua data dan pengaturan di perangkat ini akan diganti.',
    confirm: 'Pulihkan',
    done: 'Data dipulihkan',
    unchanged: 'Data Anda tidak berubah.',
    unreadable: 'File tidak dapat dibaca.',
    notSaved: 'Cadangan tidak dapat disimpan ke perangkat ini. Kosongkan ruang penyimpanan.',
    refused: {
      foreign: (name) => `“${name}” bukan cadangan Hitung Pajak.`,
      incomplete: (name) => `“${name}” terpotong atau rusak. Buat cadangan baru.`,
      newer: (name) => `“${name}” berasal dari versi yang lebih baru. Perbarui aplikasi dahulu.`,
    },
    tooLarge: (name, megabytes) =>
      `“${name}” terlalu besar. Ukuran cadangan paling besar ${megabytes} MB.`,
  },
  erase: {
    title: 'Hapus semua data',
    question: 'Hapus semua data?',
    warning:
      'Semua kendaraan, profil gaji, omzet, hari libur, ubahan tarif, dan pengaturan dihapus dari perangkat ini, dan pengingat dibatalkan. Tindakan ini tidak dapat diurungkan.',
    billingContinues:
      'Menghapus data tidak membatalkan langganan. Tagihan tetap berjalan sampai Anda membatalkannya di toko aplikasi.',
    confirm: 'Hapus',
    done: 'Semua data dihapus',
    failed: 'Data tidak dapat dihapus. Coba lagi.',
  },
  setAside: {
    title: (count) => `${count} catatan rusak disisihkan`,
    text: 'Catatan ini tidak terbaca, sehingga tidak masuk ke daftar maupun cadangan. Data lainnya aman. Ekspor untuk melihat isinya.',
    export: 'Ekspor',
    fileName: (day) => `hitung-pajak-rusak-${day}.json`,
    question: 'Hapus catatan yang rusak?',
    warning: 'Setelah dihapus, catatan itu tidak dapat diekspor lagi.',
  },
  about: 'Tentang aplikasi',
  privacy: 'Kebijakan Privasi',
  terms: 'Ketentuan Penggunaan',
  disclaimer: {
    title: 'Penafian',
    points: [
      'Semua angka adalah perkiraan. Jumlah resmi tercantum pada notis pajak, slip gaji, bukti potong, atau portal pajak resmi.',
      'Aplikasi ini tidak mewakili instansi pemerintah dan tidak terkait dengan lembaga pajak atau jaminan sosial mana pun, termasuk DJP, Samsat, dan BPJS.',
      'Aplikasi ini tidak memerlukan akun dan tidak pernah meminta kontak, lokasi, atau nomor identitas (NIK, NPWP). Yang Anda ketik tetap di perangkat ini.',
    ],
  },
};
