import type { en } from './en';

export const id: typeof en = {
  moved: 'diundur',
  movedTo: (days) => `diundur ke ${days}`,
  kinds: {
    pay: 'Setor',
    report: 'Lapor',
    annual: 'SPT Tahunan',
    vehicle: 'Kendaraan',
    holiday: 'Libur',
  },
  meaning: 'Setor dan Lapor adalah untuk pajak usaha. Jatuh tempo kendaraan tidak ikut diundur.',
  shortKinds: { pay: 'Setor', report: 'Lapor', annual: 'SPT', vehicle: 'Samsat', holiday: 'Libur' },
  events: {
    pay: (period) => `Setor pajak usaha ${period}`,
    report: (period) => `Lapor SPT Masa ${period}`,
    annual: (year) => `Lapor SPT Tahunan ${year}`,
    extension: (year) => `Lapor SPT Tahunan ${year}, jika diperpanjang`,
    vehicle: 'Pajak kendaraan (PKB)',
    plate: 'Perpanjangan 5 tahunan (STNK dan plat)',
  },
  notes: {
    pay: 'UMKM menyetor PPh Final atas omzet bulan lalu, setelah omzet setahun melewati batas bebas pajak.',
    report: 'Setoran UMKM yang sudah divalidasi juga berlaku sebagai laporan.',
    annual:
      'Untuk orang pribadi, termasuk karyawan. Batas ini tidak diundur karena akhir pekan atau hari libur.',
    extension: (day) =>
      `Tanggal ini hanya berlaku jika DJP mengumumkan perpanjangan. Agar aman, laporkan paling lambat ${day}.`,
    movedFrom: (day) => `Diundur dari ${day}, yang bukan hari kerja.`,
    laterByLaw: (day) => `Dengan libur nasional, batas resminya ${day}.`,
    provisional: (year) =>
      `Aplikasi ini tidak memuat libur nasional ${year}, jadi tanggalnya bisa mundur dari yang tertera.`,
  },
  day: {
    nothing: 'Tidak ada yang jatuh tempo pada tanggal ini.',
    holidayHelp: 'Batas bulanan yang jatuh pada hari libur diundur ke hari kerja berikutnya.',
    tapADay: 'Ketuk tanggal untuk melihat rinciannya atau menjadikannya hari libur.',
    isHoliday: 'Hitung sebagai hari libur',
    vehicleDates: (count) => `${count} jatuh tempo kendaraan`,
  },
  nextDue: {
    title: 'Jatuh tempo berikutnya',
    today: 'Hari ini',
    daysLeft: (days) => `${days} hari lagi`,
    overdue: (days) => `Terlambat ${days} hari`,
    monthsOverdue: (months) => `Terlambat ${months} bulan lebih`,
    yearsOverdue: (years) => `Terlambat ${years} tahun lebih`,
    notEntered: 'omzet belum lengkap',
    ownRates: 'tarif ubahan Anda',
    showAll: (count) => `Lihat semua (${count})`,
    noVehicles: 'Kendaraan yang Anda simpan akan muncul di sini.',
    noTurnover: 'Batas setor dan lapor bulanan muncul di sini setelah Anda mengisi omzet.',
  },
  holidays: {
    title: 'Hari libur',
    count: (count, year) => `${count} hari pada ${year}`,
    national: (first, last) => `Libur nasional ${first} s.d. ${last}`,
    nationalDetail: 'Termasuk cuti bersama',
    offer: (first, last) =>
      `Hari libur memundurkan batas bulanan. Tambahkan libur nasional dan cuti bersama ${first} s.d. ${last} agar tanggal di sini sesuai ketentuan.`,
    add: 'Tambah libur nasional',
    added: 'Libur nasional ditambahkan',
    removed: 'Libur nasional dihapus',
    own: 'Libur pilihan Anda',
    collectiveLeave: (feast) => `Cuti bersama ${feast}`,
    none: (year) => `Belum ada hari libur pada ${year}.`,
    howToAdd: 'Untuk menambah sendiri, misalnya hari pemilu, ketuk tanggalnya di kalender.',
    remove: (day) => `Hapus ${day}`,
    removedOne: (day) => `${day} dihapus`,
  },
  rates: {
    title: 'Batas waktu pajak',
    deadline: 'Kewajiban',
    when: 'Paling lambat',
    dayOfNextMonth: (day) => `Tanggal ${day} bulan berikutnya`,
    note: 'Batas bulanan diundur ke hari kerja berikutnya. Batas SPT Tahunan tidak.',
    nationalHolidays: 'Libur nasional',
    year: 'Tahun',
    days: 'Hari',
  },
  list: {
    title: (year) => `Batas waktu pajak tahun ${year}`,
    weekendsOnly:
      'Libur nasional tidak dihitung. Tambahkan --national-holidays untuk tanggal resminya.',
  },
};
