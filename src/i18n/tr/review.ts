import type { Catalogue } from '../catalogue';

export const review: Catalogue['review'] = {
  title: 'İnceleme',
  approve: 'Onayla',
  leaveOut: 'Dışarıda bırak',
  skip: 'Atla',
  readAgain: 'Yeni hâlini göster',
  counter: '%{position} / %{total}',
  showGrid: 'Toplu incele',
  showCards: 'Tek tek incele',
  keys: '← dışarıda bırak · → onayla · S atla · Z geri al',
  together: '%{names} ile birlikte',
  toCapsule: 'Kapsüle git',
  enlarge: 'Yakından bak',
  undoLast: 'Son kararı geri al',
  undone: 'Karar geri alındı',
  done: {
    approved: {
      one: '%{count} anı onaylandı',
      other: '%{count} anı onaylandı',
    },
    left_out: {
      one: '%{count} anı dışarıda bırakıldı',
      other: '%{count} anı dışarıda bırakıldı',
    },
  },
  changed: {
    approved: '%{name} bu anıyı zaten onayladı.',
    left_out: '%{name} bu anıyı zaten dışarıda bıraktı.',
    pending: 'Bu anı yeniden incelenmeyi bekliyor.',
    edited: '%{name} bu anıyı az önce düzenledi.',
    deleted: '%{name} bu anıyı sildi.',
    faded: 'Bu anı az önce soldu. Dışarıda sekmesinden yine de onaylayabilirsin.',
    unreadable: 'Bu anının şifresi çözülemediği için onaylanamaz.',
  },
  notApplied: 'Seçimin uygulanmadı.',
  untouched: {
    one: '%{count} anı değiştirilmedi',
    other: '%{count} anı değiştirilmedi',
  },
  andMore: 've %{count} tane daha',
  finished: {
    title: 'İncelenecek anı kalmadı',
    message: 'Yeni anılar burada görünür. Herkes anılarını ekleyince kapsülü mühürle.',
  },
  tabs: {
    label: 'İnceleme durumu',
    pending: 'Bekleyen',
    approved: 'Onaylanan',
    left_out: 'Dışarıda',
  },
  empty: {
    approved: 'Henüz onaylanan yok',
    left_out: 'Dışarıda bırakılan yok',
    hint: 'Kapsülü mühürleyene kadar her kararı buradan değiştirebilirsin.',
  },
  filter: {
    person: 'Kişiye göre süz',
    kind: 'Türe göre süz',
    everyone: 'Herkes',
    everything: 'Tüm türler',
    count: {
      one: '%{count} anı',
      other: '%{count} anı',
    },
    none: 'Bu süzgeçlere uyan anı yok',
    clear: 'Süzgeçleri temizle',
  },
  select: {
    tile: 'Seç: %{memory}',
    all: 'Tümünü seç (%{count})',
    count: {
      one: '%{count} seçildi',
      other: '%{count} seçildi',
    },
    clear: 'Seçimi temizle',
    approve: 'Onayla (%{count})',
    leaveOut: 'Dışarıda bırak (%{count})',
    approveFrom: '%{name}: bu %{count} anıyı onayla',
  },
  duplicates: {
    title: 'Aynı fotoğraflar',
    found: {
      one: '%{count} fotoğraf birden çok kez eklendi',
      other: '%{count} fotoğraf birden çok kez eklendi',
    },
    copies: '%{count} aynı kopya',
    hint: 'Kalacak kopyaya dokun. Diğerleri dışarıda bırakılır.',
    alsoFrom: 'Aynı fotoğraf: %{names}',
    alreadyApproved: '%{name} kopyası zaten onaylandı',
    keepOne: 'Birini tut',
    keepEach: 'Her birinden birini tut',
  },
  seal: {
    action: 'Kapsülü mühürle',
    pending: {
      one: '%{count} anı incelenecek',
      other: '%{count} anı incelenecek',
    },
    title: 'Bu kapsül mühürlensin mi?',
    kept: {
      one: '%{count} anı saklanacak.',
      other: '%{count} anı saklanacak.',
    },
    leftOut: {
      one: '%{count} anı dışarıda kalacak.',
      other: '%{count} anı dışarıda kalacak.',
    },
    uploading: {
      one: '%{count} yükleme hâlâ sürüyor ve kapsüle giremeyecek.',
      other: '%{count} yükleme hâlâ sürüyor ve kapsüle giremeyecek.',
    },
    noUploads: 'Süren bir yükleme yok.',
    warning:
      'Açılışa (%{date}) kadar kimse bir şey göremez, ekleyemez ya da değiştiremez. Bu işlem geri alınamaz.',
    confirm: 'Mühürle',
    done: 'Kapsül mühürlendi',
  },
};
