import type { Catalogue } from '../catalogue';

export const queue: Catalogue['queue'] = {
  title: 'Giden kutusu',
  emptyTitle: 'Her şey iletildi',
  emptyMessage: 'Anılar kapsüllerine ulaşana kadar burada şifreli olarak bekler.',
  onTheWay: 'Yolda',
  unsentEdits: 'Gönderilmemiş düzenlemeler',
  banner: {
    sending: 'Gönderiliyor: %{position} / %{total}',
    unsent: 'Buraya kaydedildi, henüz gönderilmedi',
    waiting: {
      one: '%{count} anı bağlantı bekliyor.',
      other: '%{count} anı bağlantı bekliyor.',
    },
    arrived: {
      one: 'Anın ulaştı',
      other: '%{count} anının hepsi ulaştı',
    },
    bothArrived: 'İkisi de ulaştı',
    thanks: 'Teşekkürler!',
    undelivered: {
      one: '%{count} anı iletilemedi',
      other: '%{count} anı iletilemedi',
    },
    decide: 'Ne olacağını seç',
  },
  keepOpen: {
    page: 'Bu sayfayı açık tut.',
    app: 'Uygulamayı açık tut.',
  },
  originals: {
    title: 'Orijinaller',
    sending: {
      one: '%{count} tam boy orijinal yolda, %{size} kaldı.',
      other: '%{count} tam boy orijinal yolda, %{size} kaldı.',
    },
    waitingForConnection: {
      one: '%{count} tam boy orijinal bağlantı bekliyor.',
      other: '%{count} tam boy orijinal bağlantı bekliyor.',
    },
    waitingForWifi: {
      one: '%{count} tam boy orijinal Wi-Fi bekliyor.',
      other: '%{count} tam boy orijinal Wi-Fi bekliyor.',
    },
    outstanding: {
      one: '%{count} orijinal henüz ulaşmadı. Mühürledikten sonra da gelebilir. Gelmezse küçük kopyası kalır.',
      other:
        '%{count} orijinal henüz ulaşmadı. Mühürledikten sonra da gelebilirler. Gelmezlerse küçük kopyaları kalır.',
    },
    why: 'Daha küçük bir kopyası ulaştı. Orijinali, kapsül mühürlendikten sonra da gönderilebilir.',
    damaged: {
      one: 'Bir orijinal bu cihazda bozulduğu için gönderilemiyor. Küçük kopyası kapsülde kalır.',
      other:
        '%{count} orijinal bu cihazda bozulduğu için gönderilemiyor. Küçük kopyaları kapsülde kalır.',
    },
  },
  copy: {
    original: 'Orijinali kapsülde',
    small: 'Küçük kopya',
    outstanding:
      'Orijinali ulaşmadı. Eklendiği cihazda uygulama yeniden açılınca kendiliğinden gelir.',
  },
  wifiHold: {
    title: 'Orijinalleri yalnızca Wi-Fi ile gönder',
    detail: 'Küçük kopyalar mobil veriyle de hemen gider.',
  },
  status: {
    arrived: 'Ulaştı',
    queued: 'Sırada',
    offline: 'Bağlantı bekleniyor',
    retrying: 'Kendiliğinden yeniden denenecek',
    sending: 'Gönderiliyor',
    undelivered: 'İletilemedi',
    damaged: 'Bozuk kayıt',
  },
  damaged: 'Bu anının cihazdaki kaydı bozulduğu için gönderilemiyor. Diğer anıların etkilenmedi.',
  removedFromCapsule: 'Artık o kapsülün üyesi değilsin ya da kapsül silindi.',
  progress: '%{sent} / %{total}',
  kept: {
    page: 'Bu tarayıcıda şifreli olarak kayıtlı. Sayfa açıkken gönderilir; bir hafta boyunca uğramazsan tarayıcı onu silebilir.',
    app: 'Ulaşana kadar bu telefonda şifreli olarak kalır.',
  },
  retry: 'Şimdi yeniden dene',
  cancel: 'Yüklemeyi iptal et',
  cancelTitle: 'Bu yükleme iptal edilsin mi?',
  discardTitle: 'Bu anı silinsin mi?',
  discardMessage: 'Henüz bir kapsüle ulaşmadı ve uygulamadan kalıcı olarak silinecek.',
  keep: 'Vazgeç',
  save: 'Cihaza kaydet',
  saveAll: '%{count} anının hepsini kaydet',
  notSaved: {
    one: '%{count} anı okunamadığı için kaydedilmedi.',
    other: '%{count} anı okunamadığı için kaydedilmedi.',
  },
  redirect: 'Başka bir kapsüle gönder',
  redirectAll: '%{count} anının hepsini başka kapsüle gönder',
  noOtherCapsule: 'Şu anda bunu ekleyebileceğin başka bir kapsül yok.',
  redirected: '“%{title}” kapsülüne gönderiliyor',
  saved: 'Bu cihaza kaydedildi',
};
