import type { Catalogue } from '../catalogue';

export const browser: Catalogue['browser'] = {
  outdated: 'Uygulama güncellendi. Devam etmek için yeniden yükle; taslakların korunur.',
  reload: 'Yeniden yükle',
  inApp: {
    message:
      'Bu sayfa başka bir uygulamanın içinde açık. Burada dosya indiremez ve onu yeniden bulmak zor olur.',
    copied: 'Bağlantı kopyalandı. Tarayıcın açılmadıysa kendin açıp bağlantıyı yapıştır.',
    open: 'Tarayıcımda aç',
  },
  erasesStorage: {
    phrase:
      'Bu kelimeler bu cihazda da gerekecek: Bu tarayıcı, birkaç hafta ziyaret edilmeyen sitenin anahtarlarını siler.',
    restore:
      'Daha önce geldin mi? Bu tarayıcı, birkaç hafta ziyaret edilmeyen sitenin anahtarlarını siler. Gönderdiklerin hâlâ kapsülde.',
  },
};
