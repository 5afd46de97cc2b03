import type { Catalogue } from '../catalogue';

export const video: Catalogue['video'] = {
  title: 'Hareketli bir an ekle',
  hint: 'En fazla %{seconds} saniye. Daha uzun bir videoyu burada kırpabilirsin.',
  dropHint: 'Bir videoyu buraya da bırakabilirsin.',
  record: 'Video çek',
  choose: 'Video seç',
  chooseAgain: 'Başka bir video kullan',
  preparing: 'Videon hazırlanıyor…',
  recordingName: 'Kaydın',
  failures: {
    empty: 'Dosya boş.',
    too_large: 'Dosya %{megabytes} MB’tan büyük. Önce galerinde kısalt.',
    not_video: 'Bu, eklenebilecek bir video değil. MP4, MOV, 3GP, WebM ve MKV eklenebilir.',
    cut_off: 'Dosya yarıda kesilmiş. Yeniden kopyala ya da indir.',
    damaged: 'Dosya bozuk ya da okunamıyor. Başka bir kopyasını dene.',
    unsupported: 'Görüntüsü ya da sesi saklanamayan bir biçimde. Önce MP4 olarak dışa aktar.',
    hidden_footage:
      'Dosyada kesilip çıkarılmış görüntüler hâlâ duruyor ve bu cihaz onları silemiyor. Yeniden dışa aktar ya da başka bir cihazdan ekle.',
  },
  undrawn: {
    title: 'Bu cihaz bu videoyu gösteremiyor',
    message:
      'Yine de ekleyebilirsin. Eksiksiz saklanır ama kapsülde resmi olmaz; başkalarının izlemek için kaydetmesi gerekebilir.',
  },
  recorded: {
    needsConnection: 'Kaydın bu cihazda saklanıyor. Hazırlanması için bağlantı gerekiyor.',
    discardTitle: 'Bu kayıt silinsin mi?',
    discardMessage: 'Başka hiçbir yerde saklanmıyor.',
  },
  tooLong: {
    title: 'Bu video çok uzun',
    body: '%{name} %{length} sürüyor. Eklemek için en fazla %{seconds} saniyeye kırp.',
    trim: 'Videoyu kırp',
  },
  trimmer: {
    selected: '%{length} / %{total}',
    promise: 'Yalnızca çerçevedeki bölüm eklenir. Gerisi bu cihazdan çıkmaz.',
    fewStarts:
      'Yalnızca çerçevedeki bölüm eklenir. Kırptığın hiçbir şey içinde kalmasın diye bu video yalnızca noktalardan başlayabilir.',
    start: 'Başlangıç',
    end: 'Bitiş',
    position: 'Bütün içindeki yeri',
    startEarlier: 'Daha erken başlat',
    startLater: 'Daha geç başlat',
    endEarlier: 'Daha erken bitir',
    endLater: 'Daha geç bitir',
    play: 'Seçimi oynat',
    pause: 'Duraklat',
    noPreview:
      'Bu cihaz videonun görüntüsünü gösteremiyor. Yine de süreye göre kırpıp ekleyebilirsin.',
    confirm: 'Bu bölümü kullan',
  },
  camera: {
    close: 'Kamerayı kapat',
    flip: 'Kamerayı değiştir',
    start: 'Kaydı başlat',
    stop: 'Kaydı durdur',
    clock: '%{elapsed} / %{limit}',
    limit: '%{seconds} saniye sonra kendiliğinden durur',
    noMicrophone:
      'Mikrofon başlatılamadı. Mikrofonu kullanan diğer uygulamaları kapat ya da bir video seç.',
    unavailable:
      'Kamera başlatılamadı. Kamerayı kullanan diğer uygulamaları kapat ya da bir video seç.',
    failed: 'Hiçbir şey kaydedilmedi. Cihazda yer olduğundan emin olup tekrar dene.',
  },
  player: {
    play: 'Videoyu oynat, %{length}',
    cannotDraw:
      'Bu cihaz bu videoyu gösteremiyor. Video eksiksiz saklanıyor: başka bir cihazda aç ya da kaydedip başka bir oynatıcı kullan.',
  },
};
