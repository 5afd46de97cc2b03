import type { Catalogue } from '../catalogue';

export const photo: Catalogue['photo'] = {
  title: 'Fotoğraflarını ekle',
  dropNow: 'Eklemek için bırak',
  choose: 'Fotoğraf seç',
  chooseMore: 'Daha ekle',
  take: 'Fotoğraf çek',
  camera: 'Kamera',
  stop: 'Durdur',
  skipped: {
    one: '%{count} dosya eklenemedi',
    other: '%{count} dosya eklenemedi',
  },
  dismiss: 'Kapat',
  fileFailure: '%{name}: %{cause}',
  cameraFailed: 'Kamera açılamadı. Yeniden dene veya bir fotoğraf seç.',
  shutter: 'Fotoğrafı çek',
  faults: {
    empty: 'Dosya boş. Bulutta duruyorsa önce indir.',
    not_a_photo: 'Bu bir fotoğraf değil. JPEG, HEIC, PNG veya WebP dosyası seç.',
    is_a_video: 'Bu bir video. Video sekmesinden ekle.',
    too_many_bytes: 'Dosya çok büyük. Bir fotoğraf en fazla %{megabytes} MB olabilir.',
    too_many_pixels: 'Fotoğraf çok büyük. En fazla %{megapixels} megapiksel olabilir.',
    cut_off: 'Dosya yarım kalmış. Yeniden indir veya kopyala.',
    damaged: 'Dosya bozuk olduğu için gösterilemiyor.',
    unplayable:
      'Bu tür bir animasyon hareketli olarak saklanamıyor. Önce GIF ya da video olarak kaydet.',
    unsupported: 'Bu cihaz bu resim türünü okuyamıyor. Önce JPEG olarak kaydet.',
    not_loaded: 'Uygulamanın bu fotoğrafı açması için bağlantı gerekiyor. Bağlan ve yeniden seç.',
    cannot_read: 'Dosya okunamadı. Taşınmış veya silinmiş olabilir.',
  },
};
