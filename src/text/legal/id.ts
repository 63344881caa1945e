import type { en } from './en';

export const id: typeof en = {
  updated: (day) => `Terakhir diubah ${day}`,
  privacy: {
    summary:
      'Hitung Pajak tidak mengumpulkan apa pun tentang Anda. Tidak ada akun, server untuk data Anda, iklan, analitik, maupun pelaporan kerusakan.',
    sections: [
      {
        heading: 'Yang tersimpan di perangkat Anda',
        text: 'Kendaraan, profil gaji, omzet, hari libur, ubahan tarif, dan pengaturan yang Anda simpan, serta status dan masa berlaku langganan. Semua perhitungan dilakukan di perangkat. Aplikasi ponsel tidak menyertakan datanya dalam cadangan Google atau iCloud, maupun dalam pemindahan otomatis ke ponsel Android baru.',
      },
      {
        heading: 'Yang tidak pernah diminta',
        text: 'NIK atau NPWP, kontak, lokasi, kamera, maupun mikrofon. Satu-satunya izin yang diminta di ponsel adalah notifikasi, untuk menampilkan pengingat. Pengingat dijadwalkan di ponsel dan dapat menampilkan nama kendaraan di layar kunci, tetapi tidak pernah jumlah uang.',
      },
      {
        heading: 'File yang Anda buka',
        text: 'Aplikasi hanya membaca file yang Anda pilih, dan membacanya di perangkat. Dari laporan penjualan, yang disimpan hanya total bulanan yang Anda setujui, tanpa data pesanan atau pembeli.',
      },
      {
        heading: 'Yang Anda kirim sendiri',
        text: 'Cadangan, file ekspor, dan hasil yang Anda bagikan atau salin dikirim ke tujuan pilihan Anda. Isinya tidak dienkripsi, sehingga dapat dibaca siapa pun yang memilikinya. Tautan dibuka di browser atau toko aplikasi dan tunduk pada kebijakan situs tersebut.',
      },
      {
        heading: 'Toko aplikasi',
        text: 'Di ponsel, aplikasi menanyakan harga dan status langganan kepada Google Play atau App Store, juga saat Anda tidak berlangganan. Toko menangani pembayaran dan dapat mengumpulkan data diagnostiknya sendiri sesuai kebijakan privasinya. Aplikasi tidak memberikan apa pun yang Anda ketik kepada toko, dan tidak pernah melihat data pembayaran Anda.',
      },
      {
        heading: 'Di browser',
        text: 'Situs penyedia aplikasi melihat hal yang sama seperti situs web lain, misalnya alamat IP dan alamat halaman yang Anda muat. Yang Anda ketik tidak dikirim ke sana. Aplikasi tidak memakai cookie. Data Anda berada di penyimpanan browser dan ikut terhapus jika data situs dibersihkan. Ketikan yang belum disimpan tetap ada di tab itu sampai tabnya ditutup.',
      },
      {
        heading: 'Menghapus data Anda',
        text: '“Hapus semua data” di Pengaturan menghapus semuanya kecuali status langganan. Mencopot aplikasi dari ponsel juga menghapus status itu. Keduanya tidak menghapus file yang sudah Anda ekspor dan tidak membatalkan langganan.',
      },
      {
        heading: 'Perubahan dan pertanyaan',
        text: 'Kebijakan ini hanya berubah melalui pembaruan aplikasi. Untuk bertanya, gunakan kontak penerbit di tempat Anda mendapatkan aplikasi ini.',
      },
    ],
  },
  terms: {
    summary:
      'Hitung Pajak memberikan perkiraan. Jumlah resmi adalah yang tercantum pada slip gaji, bukti potong, notis pajak, atau portal pajak resmi.',
    sections: [
      {
        heading: 'Aplikasi independen',
        text: 'Aplikasi ini tidak mewakili instansi pemerintah dan tidak terkait dengan lembaga pajak atau jaminan sosial mana pun. Aplikasi tidak dapat melaporkan SPT, menerima pembayaran pajak, atau memeriksa data Anda di instansi.',
      },
      {
        heading: 'Perkiraan, bukan nasihat',
        text: 'Hasil dihitung dari isian Anda dan tabel tarif bawaan aplikasi. Peraturan dapat berubah, dan keringanan daerah atau keadaan Anda dapat membuat jumlahnya berbeda. Periksa kembali sebelum membayar atau melapor. Isi aplikasi ini bukan nasihat pajak atau hukum.',
      },
      {
        heading: 'Langganan',
        text: 'Semua perhitungan, tabel tarif, dan cadangan gratis. Langganan mingguan, bulanan, atau tahunan menambahkan pengingat di ponsel. Toko aplikasi menampilkan harga, menagih akun toko Anda, dan memperpanjang langganan otomatis sampai Anda membatalkannya di sana.',
      },
      {
        heading: 'Uji coba, pembatalan, dan pengembalian dana',
        text: 'Uji coba gratis, jika ditawarkan toko, berlanjut menjadi langganan berbayar kecuali dibatalkan paling lambat 24 jam sebelum berakhir. Menghapus data atau mencopot aplikasi tidak membatalkan langganan. Pengembalian dana mengikuti aturan toko, dan ketentuan toko juga berlaku.',
      },
      {
        heading: 'Pengingat',
        text: 'Ponsel dapat menunda atau melewatkan notifikasi, misalnya untuk menghemat baterai. Membayar dan melapor tepat waktu tetap menjadi tanggung jawab Anda.',
      },
      {
        heading: 'Data Anda',
        text: 'Satu-satunya salinan data ada di perangkat Anda, dan tidak ada pihak yang dapat memulihkannya untuk Anda. Buat cadangan sebelum mengganti atau mengatur ulang perangkat.',
      },
      {
        heading: 'Tanggung jawab',
        text: 'Aplikasi disediakan apa adanya. Sejauh diizinkan hukum, penerbit tidak bertanggung jawab atas denda atau kerugian akibat mengandalkannya. Hak Anda sebagai konsumen tidak berkurang.',
      },
    ],
  },
};
