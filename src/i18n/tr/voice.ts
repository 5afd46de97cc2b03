import type { Catalogue } from '../catalogue';

export const voice: Catalogue['voice'] = {
  title: 'Kendi sesinle söyle',
  hint: 'En fazla %{minutes} dakika. Eklemeden önce dinleyebilirsin.',
  start: 'Kaydı başlat',
  stop: 'Kaydı durdur',
  pause: 'Kaydı duraklat',
  resume: 'Kayda devam et',
  recording: 'Kaydediliyor',
  paused: 'Duraklatıldı',
  timeLeft: '%{time} kaldı',
  saving: 'Kaydın saklanıyor…',
  recordAgain: 'Yeniden kaydet',
  notKept: 'Kaydın henüz saklanmadı',
  choose: 'Ses dosyası seç',
  trim: 'Kırp',
  continue: 'Kayda ekle',
  notRecorded: {
    tooShort: 'Saklamak için çok kısaydı. Biraz daha uzun konuş.',
    empty: 'Hiçbir şey kaydedilmedi. Mikrofonun sessizde olmadığını kontrol et.',
    unavailable:
      'Mikrofon başlatılamadı. Süren aramayı bitir ya da bir mikrofon tak ve tekrar dene.',
  },
  failures: {
    empty: 'Dosya boş.',
    too_large: 'Dosya %{megabytes} MB’tan büyük. Önce kısalt.',
    too_short: 'Ses yarım saniyeden kısa.',
    cut_off: 'Dosya eksik. Yeniden kopyala ya da indir.',
    damaged: 'Dosya bozuk ya da okunamıyor. Başka bir kopyasını dene.',
    unsupported:
      'Bu, eklenebilen bir ses dosyası değil. M4A, MP3, WAV, Ogg, Opus ve FLAC eklenebilir.',
  },
  trimmer: {
    title: 'Sesi kırp',
    noPreview: 'Bu cihaz bu sesi çalamıyor. Yine de süreye göre kırpıp ekleyebilirsin.',
  },
  ended: {
    limit: '%{minutes} dakika doldu. Kaydın saklandı.',
    interrupted: 'Kayıt kesildi. Söylediklerin saklandı.',
  },
  player: {
    play: 'Sesli notu oynat',
    pause: 'Sesli notu duraklat',
    position: 'Sesli nottaki konum',
    busy: 'Şu anda ses çalınamıyor. Süren aramayı bitir ve tekrar dene.',
    cannotPlay:
      'Bu cihaz bu sesli notu oynatamıyor. Not eksiksiz saklanıyor: başka bir cihazda aç.',
  },
};
