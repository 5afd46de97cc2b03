import type { Catalogue } from '../catalogue';

export const opening: Catalogue['opening'] = {
  play: 'Oynat',
  playOn: 'Kapsülü buradan oynat',
  pause: 'Kapsülü duraklat',
  archive: {
    title: 'Tümünü indir',
    size: {
      one: '%{count} anı, yaklaşık %{total}',
      other: '%{count} anı, yaklaşık %{total}',
    },
    about:
      'Orijinalleri, mektupları ve hepsini uygulama ya da sunucu olmadan gösteren bir sayfayı içeren tek bir ZIP dosyası alırsın. Şifreli değildir: dosyaya sahip olan herkes her şeyi görebilir.',
    start: 'İndir',
    progress: '%{done} / %{total}. Bunu açık tut.',
    stopTitle: 'İndirme durdurulsun mu?',
    stopMessage: 'En baştan yeniden başlaması gerekir.',
    stop: 'Durdur',
    made: {
      one: 'ZIP dosyasında %{count} anı var',
      other: 'ZIP dosyasında %{count} anı var',
    },
    howToOpen: 'Dosyayı çıkar, sonra index.html’i aç.',
    notSaved: 'Henüz kaydedilmedi.',
    saveAgain: 'Yeniden kaydet',
    smallCopies: {
      one: 'Orijinali ulaşmadığı için %{count} anı küçük kopya olarak yer alıyor.',
      other: 'Orijinalleri ulaşmadığı için %{count} anı küçük kopya olarak yer alıyor.',
    },
    lacking: {
      one: '%{count} anı alınamadı',
      other: '%{count} anı alınamadı',
    },
    opened: 'Açılış: %{date}',
    with: 'Kimler var: %{names}',
    unreadable: '%{name} tarafından %{date} tarihinde eklenen bir anı',
    copy: {
      small: 'Küçük kopya: orijinali ulaşmamıştı',
      incomplete: 'Yalnızca başı alınabildi',
      missing: 'Alınamadı',
    },
  },
};
