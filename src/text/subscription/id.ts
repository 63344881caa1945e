import type { en } from './en';

export const id: typeof en = {
  title: 'Langganan',
  status: { free: 'Gratis', active: 'Aktif', pending: 'Menunggu pembayaran', ended: 'Berakhir' },
  about: {
    free: 'Semua kalkulator gratis. Dengan berlangganan, Anda diingatkan akan setiap jatuh tempo.',
    active: 'Diperpanjang otomatis sampai Anda membatalkannya di toko aplikasi.',
    pending: 'Pengingat aktif begitu toko aplikasi mengonfirmasi pembayaran Anda.',
    ended: 'Pengingat Anda sudah berhenti. Berlangganan lagi untuk mengaktifkannya.',
  },
  renewsOn: (day) => `Diperpanjang pada ${day}, kecuali sudah Anda batalkan di toko aplikasi.`,
  onTrial: 'Uji coba gratis',
  trialEndsOn: (day) =>
    `Belum ada yang dibayar. Tagihan pertama pada ${day}, kecuali Anda batalkan di toko aplikasi paling lambat sehari sebelumnya.`,
  keptUntil: (day) => `Toko aplikasi tidak dapat dihubungi. Langganan berlaku sampai ${day}.`,
  unconfirmed:
    'Pengingat berhenti dan toko aplikasi tidak dapat dihubungi. Jika sudah memperpanjang, sambungkan ke internet lalu pulihkan pembelian.',
  subscribe: 'Berlangganan',
  restore: 'Pulihkan pembelian',
  manage: 'Kelola langganan',
  inThePhoneApp:
    'Pengingat tersedia di aplikasi ponsel, untuk Android dan iPhone. Semua yang ada di sini gratis, dan data Anda bisa dipindahkan lewat cadangan.',
  toasts: {
    purchased: 'Terima kasih. Langganan Anda sudah aktif.',
    restored: 'Langganan Anda aktif.',
    pending: 'Menunggu pembayaran. Pengingat aktif setelah dikonfirmasi.',
    notCompleted: 'Pembelian tidak selesai',
    nothingToRestore: 'Tidak ada langganan aktif yang ditemukan.',
    unreachable: 'Toko aplikasi tidak dapat dihubungi, coba lagi',
    slow: 'Toko aplikasi belum menjawab. Jika pembayaran berhasil, pengingat aktif dengan sendirinya.',
  },
  paywall: {
    headline: 'Bayar tepat waktu',
    benefits: [
      'Pengingat pajak kendaraan, H-7',
      'Batas setor dan lapor bulanan',
      'SPT Tahunan pada 31 Maret',
    ],
    choosePlan: 'Pilih paket',
    loading: 'Mengambil harga dari toko aplikasi',
    plans: { weekly: 'Mingguan', monthly: 'Bulanan', yearly: 'Tahunan' },
    per: { weekly: 'per minggu', monthly: 'per bulan', yearly: 'per tahun' },
    trial: (days) => `Uji coba gratis ${days} hari`,
    startTrial: (days) => `Mulai uji coba gratis ${days} hari`,
    renews: (price) =>
      `${price}, diperpanjang otomatis sampai Anda batalkan. Batalkan kapan saja di pengaturan langganan toko aplikasi.`,
    renewsAfterTrial: (days, price) =>
      `Gratis ${days} hari, lalu ${price}, diperpanjang otomatis. Agar tidak ditagih, batalkan di toko aplikasi paling lambat sehari sebelum uji coba berakhir.`,
    billedBy: (store) => `Ditagih oleh: ${store}`,
    allFree: 'Semua kalkulator dan tabel tarif tetap gratis tanpa langganan.',
    close: 'Nanti saja',
    terms: 'Ketentuan Penggunaan',
    privacy: 'Kebijakan Privasi',
  },
  reminders: {
    title: 'Pengingat',
    locked: 'Terkunci: perlu langganan',
    kinds: {
      registration: {
        label: 'Pajak kendaraan',
        when: '7 hari sebelum pajak atau plat jatuh tempo',
      },
      pay: { label: 'Batas setor bulanan', when: 'Pada harinya, biasanya tanggal 15' },
      report: { label: 'Batas lapor bulanan', when: 'Pada harinya, biasanya tanggal 20' },
      annual: { label: 'SPT Tahunan', when: '7 hari sebelum 31 Maret, dan pada harinya' },
    },
    time: 'Jam pengingat',
    clock: (time) => time.replace(':', '.'),
    around: (time) =>
      `Pengingat muncul sekitar pukul ${time}. Ponsel bisa menundanya untuk menghemat baterai.`,
    hour: 'Jam',
    minute: 'Menit',
    permission: 'Izin notifikasi',
    allowed: 'Diizinkan',
    notAllowed: 'Belum diizinkan',
    allow: 'Izinkan notifikasi di pengaturan sistem',
    cannotShow: 'Tanpa izin ini, pengingat tidak akan muncul.',
    openSettings: 'Buka pengaturan sistem',
    failed: 'Ada pengingat yang gagal dijadwalkan',
    failedHelp: 'Ponsel ini menolaknya. Coba lagi, atau ekspor tanggalnya ke kalender.',
  },
  coming: {
    title: 'Pengingat berikutnya',
    none: 'Belum ada pengingat. Tambahkan kendaraan atau nyalakan salah satu pengingat.',
    seeAll: (count) => `Lihat semua (${count})`,
    waiting: (held, more) =>
      `Ponsel menampung ${held} pengingat sekaligus. Buka aplikasi sesekali agar ${more} lainnya ikut dijadwalkan.`,
    sendTest: 'Kirim pengingat percobaan',
    testSent: 'Pengingat percobaan akan muncul dalam beberapa detik.',
    testFailed: 'Pengingat percobaan gagal dikirim.',
    exportDates: 'Ekspor ke kalender',
    fileName: 'tanggal-pajak.ics',
    backgroundHint:
      'Sebagian ponsel (Xiaomi, Oppo, Vivo, dan lainnya) menghentikan aplikasi di latar belakang. Di pengaturan aplikasi ini, izinkan mulai otomatis, hapus pembatasan baterai, dan matikan jeda saat tidak digunakan.',
  },
  notifications: {
    channel: 'Pengingat pajak',
    testTitle: 'Pengingat percobaan',
    testBody: 'Pengingat bisa muncul di ponsel ini.',
    due: (days) => (days === 0 ? 'jatuh tempo hari ini' : `jatuh tempo ${days} hari lagi`),
    registration: { subject: 'Pajak kendaraan' },
    plate: { subject: 'Perpanjangan STNK dan plat' },
    pay: { title: (month) => `PPh Final UMKM ${month}`, subject: 'Setoran' },
    report: { title: (month) => `SPT Masa ${month}`, subject: 'Pelaporan' },
    annual: { title: (year) => `SPT Tahunan ${year}`, subject: 'Pelaporan' },
  },
};
