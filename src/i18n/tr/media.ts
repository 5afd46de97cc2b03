import type { Catalogue } from '../catalogue';

export const media: Catalogue['media'] = {
  download: 'İndirme',
  downloading: 'İndiriliyor… %%{percent}',
  offline: 'Çevrimdışısın. Bağlantı gelince devam edecek.',
  stopped: 'Bu cihaz oynatmaya devam edemedi.',
  readyToShare: 'İndirildi, paylaşmaya hazır.',
  smallCopy: {
    save: 'Küçük kopya kaydedildi. Orijinali ulaşmadı.',
    share: 'Küçük kopya paylaşıldı. Orijinali ulaşmadı.',
  },
};
