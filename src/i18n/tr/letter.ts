import type { Catalogue } from '../catalogue';

export const letter: Catalogue['letter'] = {
  label: 'Mektubun',
  placeholder: 'Sevgili gelecekteki biz…',
  empty: 'Önce bir şeyler yaz.',
  pasteTooLong: 'Bu, yapıştırmak için çok uzun. Bir seferde en çok %{count} karakter kopyala.',
  overLimit: {
    one: '%{count} karakter fazla. Hiçbir şey silinmedi; göndermek için mektubu kısalt.',
    other: '%{count} karakter fazla. Hiçbir şey silinmedi; göndermek için mektubu kısalt.',
  },
  editorFailed: 'Düzenleyici indirilemedi. Bağlantını kontrol et; taslağın güvende.',
  formatting: 'Biçimlendirme',
  hideKeyboard: 'Klavyeyi gizle',
  format: {
    bold: 'Kalın',
    italic: 'İtalik',
    underline: 'Altı çizili',
    heading: 'Başlık',
    subheading: 'Alt başlık',
    bullet: 'Madde işaretli liste',
    numbered: 'Numaralı liste',
  },
  stationery: 'Mektup kâğıdı',
  paper: {
    heirloom: 'Yadigâr',
    garden: 'Bahçe',
    airmail: 'Uçakla',
    midnight: 'Gece',
    seaside: 'Sahil',
    blossom: 'Bahar',
    confetti: 'Konfeti',
    trail: 'Patika',
  },
};
