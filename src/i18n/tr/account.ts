import type { Catalogue } from '../catalogue';

export const account: Catalogue['account'] = {
  email: 'E-posta',
  password: 'Şifre',
  passwordHint: 'En az %{count} karakter.',
  name: 'Adın',
  nameHint: 'Kapsüllerindeki kişiler bunu görür.',
  language: 'Dil',
  invitationWaits: 'Davetin seni bekliyor. Kullanmak için giriş yap veya hesap oluştur.',
  signIn: {
    title: 'Bugünü yarına sakla',
    intro: 'Fotoğraflar, sesler ve mektuplar; seçtiğin kişiler için, seçtiğin güne kadar mühürlü.',
    submit: 'Giriş yap',
    toSignUp: 'Hesap oluştur',
    forgot: 'Şifreni mi unuttun?',
    sessionEnded: 'Oturumun kapandı. Devam etmek için giriş yap.',
  },
  signUp: {
    title: 'Hesabını oluştur',
    intro: 'Reklam yok, takip yok, sana hiç e-posta göndermeyiz.',
    submit: 'Hesabı oluştur',
  },
  reset: {
    title: 'Yeni şifre belirle',
    intro: 'Kurtarma ifaden sen olduğunu kanıtlar. Diğer cihazlarındaki oturumlar kapanır.',
    newPassword: 'Yeni şifre',
    submit: 'Şifreyi kaydet',
  },
  server: {
    title: 'Sunucu',
    address: 'Sunucu adresi',
    hint: 'Grubundan gelen davet bağlantılarının başında yazar.',
    invalid: 'https://capsule.example.com gibi bir adres gir.',
    missing: 'Önce grubunun sunucusunu gir',
  },
  phrase: {
    label: 'Kurtarma ifadesi',
    hint: '12 kelimenin tamamı, sırasıyla. Büyük harf ve boşluklar önemli değil.',
    title: 'Kurtarma ifaden',
    intro:
      'Bu 12 kelime yeni bir cihazda anılarının kilidini açar. Sırasıyla yaz ve güvenli bir yerde sakla.',
    warning:
      'Bu ifadeyi kaybedersen anılarını yeni bir cihazda açamazsın. Kimse onu senin için geri getiremez.',
    copy: 'Kopyala',
    copied: 'Kurtarma ifadesi kopyalandı',
    written: 'Yazdım',
    checkTitle: 'Üç kelimeyi doğrula',
    checkIntro: 'Doğru yazdığından emin olmak için kelimeleri kendi notundan gir.',
    word: '%{position}. kelime',
    wrongWord: 'Bu, %{position}. kelime değil. Notunu kontrol et.',
    showAgain: 'Kelimeleri tekrar göster',
    revealIntro: 'Görmek için şifreni gir. Kimsenin bakmadığından emin ol.',
    reveal: 'İfadeyi göster',
    unknownWord: '%{position}. kelimenin yazımını kontrol et: “%{word}”.',
    wordCount: '12 kelime gerekiyor, sen %{count} kelime yazdın.',
  },
  restore: {
    title: 'Anılarını geri yükle',
    intro: '%{email} hesabının anahtarları henüz bu cihazda yok. Kurtarma ifaden onları açar.',
    submit: 'Geri yükle',
    lost: 'Kayıp mı ettin? Oturumunun hâlâ açık olduğu bir cihazda Ayarlar’dan görebilirsin.',
    neverMade:
      'Henüz bir kurtarma ifadesi oluşturmadın. Katıldığın cihazda “Yerini ayırt” adımlarını tamamla.',
  },
  settings: {
    general: 'Genel',
    privacy: 'Gizlilik',
    account: 'Hesap',
    nameSaved: 'Ad kaydedildi',
    phraseDetail: 'Şifreni girdikten sonra gösterilir',
    promise: 'Cihazında şifrelenir. Reklam yok, takip yok.',
    changeName: 'Adı değiştir',
  },
  blocked: {
    title: 'Engellenen kişiler',
    intro:
      'Kapsüllerine katılma isteği gönderemezler. Engeli kaldırmak onları kapsüllere geri almaz.',
    empty: 'Engellenen kimse yok',
    emptyHint: 'Birini, kapsülün Kişiler ekranındaki satırından engelleyebilirsin.',
    unblock: 'Engeli kaldır',
    unblockPerson: 'Engeli kaldır: %{name}',
    unblocked: '%{name} için engel kaldırıldı',
    mark: 'Engellendi',
  },
  signOut: {
    replaced:
      'Bu cihazda hâlâ önceki anahtarların ve gönderilmemiş anıların var. Çıkış yapınca bunlar kalıcı olarak silinir.',
    action: 'Çıkış yap',
    title: 'Bu cihazdan çıkış yapılsın mı?',
    message:
      'Anahtarların ve taslakların cihazdan silinir. Geri dönmek için şifren ve kurtarma ifaden gerekir.',
    unsent: {
      one: '%{count} anı henüz tamamen gönderilmedi. Çıkış yaparsan gönderilmeyen kısmı kalıcı olarak silinir.',
      other:
        '%{count} anı henüz tamamen gönderilmedi. Çıkış yaparsan gönderilmeyen kısımları kalıcı olarak silinir.',
    },
    anyway: 'Sil ve çıkış yap',
    guest:
      'Anahtarların yalnızca bu cihazda ve silinecek. Gönderdiğin anılar kalır, ama geri dönmek için bir yöneticiden yeni davet alman gerekir.',
  },
  deletion: {
    title: 'Hesabı sil',
    intro: 'Adın, adresin ve anahtarların silinir, tüm kapsüllerden ayrılırsın. Bu geri alınamaz.',
    memories: 'Paylaştığın anılar',
    fate: {
      keep: {
        title: 'Kapsüllerde kalsınlar',
        detail: '“Eski üye” adıyla kalırlar.',
        outcome: 'Hesabın silinir. Paylaştığın anılar varsa “Eski üye” adıyla kapsüllerinde kalır.',
      },
      remove: {
        title: 'Kaldırılsınlar',
        detail: 'Mühürlü ve açık olanlar dahil tüm kapsüllerden silinirler.',
        outcome: 'Hesabın silinir ve paylaştığın anılar varsa tüm kapsüllerden kaldırılır.',
      },
    },
    successors: 'Yeni yöneticiler',
    successorFor: '“%{title}” kapsülünü kim devralsın?',
    soleMember: {
      one: '%{titles} kapsülünde başka kimse olmadığı için kapsül tüm anılarıyla silinir.',
      other: '%{titles} kapsüllerinde başka kimse olmadığı için kapsüller tüm anılarıyla silinir.',
    },
    unsent: {
      one: 'Bu cihazdaki %{count} anı tamamen gönderilmedi ve cihazdan silinecek.',
      other: 'Bu cihazdaki %{count} anı tamamen gönderilmedi ve cihazdan silinecek.',
    },
    chooseFirst: 'Önce anılarına ne olacağını seç.',
    submit: 'Hesabımı sil',
    confirmTitle: 'Hesabın kalıcı olarak silinsin mi?',
    done: 'Hesabın silindi',
    withoutKeys:
      'Anahtarların olmadan silme işlemi yedi gün bekler ve o zamana kadar durdurulabilir. Tek yönetici olduğun kapsülleri en eski üye devralır. İçinde başka kimse olmayan kapsül silinir.',
    submitLater: 'Yedi gün sonra sil',
    waiting: 'Bu hesap %{date} tarihinde silinecek',
    notYou: 'Bunu sen istemediysen durdur ve şifreni değiştir.',
    stop: 'Hesabım kalsın',
    stopped: 'Hesabın silinmeyecek',
  },
  keepPlace: {
    title: 'Yerini ayırt',
    intro:
      'Şimdilik seni yalnızca bu cihaz tanıyor. Bir hesapla açılış günü her telefondan girebilirsin.',
    later: 'Şimdi değil',
    eitherWay: 'Anıların her durumda senin adınla kalır. Sana hiç e-posta göndermeyiz.',
    done: 'Yerin ayrıldı',
    emailTaken:
      'O hesap seninse bir yöneticiden seni yeniden davet etmesini iste ve bağlantıyı o hesapla giriş yaptığın yerde aç. Ya da burada başka bir adres kullan.',
  },
  confirm: {
    title: 'Sen misin?',
    intro: 'Bunu geri almak zor, bu yüzden şifren gerekiyor.',
  },
  changePassword: {
    title: 'Şifreyi değiştir',
    intro: 'Diğer cihazlarındaki oturumlar kapanır.',
    current: 'Mevcut şifre',
    done: 'Şifre değiştirildi',
  },
  devices: {
    title: 'Oturum açık cihazlar',
    intro: 'Tanımadığın bir cihaz varsa oturumunu kapat ve şifreni değiştir.',
    unnamed: 'Bilinmeyen cihaz',
    current: 'Bu cihaz',
    lastSeen: 'Son kullanım: %{date}',
    end: 'Oturumu kapat: %{name}',
    ended: 'Oturum kapatıldı: %{name}',
  },
  startAgain: {
    action: 'Yeni anahtarlarla baştan başla',
    title: 'Yeni anahtarlarla baştan başlansın mı?',
    message:
      'Yeni anahtarlar hiçbir kapsülünü açmaz. Her birine başka bir yöneticinin seni yeniden davet etmesi gerekir; o zaman eski yerine ve anılarına kavuşursun. Tek yönetici olduğun kapsüllerde bunu kimse yapamaz. Hiçbir şey silinmez ve eski ifaden her şeyi geri getirir.',
    confirm: 'Yeni anahtar oluştur',
  },
  oldPhrase: {
    title: 'Eski ifademi kullan',
    intro:
      'Eski anahtarlarını tüm kapsülleriyle geri getirir ve diğer cihazlarındaki oturumları kapatır. Yeni ifadeni de sakla: ilk kez onunla girdiğin kapsüller için o ifade ya da yeni bir davet gerekir.',
  },
  replaced: {
    message:
      'Hesabına başka bir cihazda yeni anahtarlar verildi. Bu cihazda eski anahtarlar hâlâ duruyor ve her şeyi geri alabilir.',
    takeBack: 'Bu cihazın anahtarlarını kullan',
    done: 'Anahtarların geri geldi. Onları sen değiştirmediysen şifreni değiştir.',
  },
  lockedOut: {
    title: 'Açılış günü %{date} olan bir kapsül sana kilitli',
    ask: 'Yerin ve anıların duruyor. Geri dönmek için bir yöneticiden yeni davet iste: %{owners}.',
    noOwner: 'Seni davet edebilecek başka bir yöneticisi yok. Eski ifaden onu hâlâ açar.',
  },
  sheet: {
    print: 'Yazdır',
    title: 'Kurtarma belgesi',
    howTo:
      'Herhangi bir telefonda ya da bilgisayarda bu adresi aç ve bu e-postayla giriş yap. Şifreyi unuttuysan “%{forgot}” seçeneğine dokun. Sonra 12 kelimeyi yaz.',
    warning:
      'Bu belgeye sahip olan herkes kapsüllerini açabilir. Önemli evraklarınla birlikte sakla.',
  },
  soleOwner: {
    message:
      'Tek yönetici sensin ve açılışa bir yıldan fazla var. Telefonunu ve ifadesini kaybedenleri, sen de dahil, yalnızca bir yönetici geri alabilir.',
    action: 'İkinci bir yönetici ekle',
  },
  inviteBack: {
    action: 'Yeniden davet et',
    needed: 'Yeni davet gerekiyor',
    lockedOut:
      '%{name} yeni anahtar aldı ve sen yeniden davet edene kadar burada hiçbir şey yapamaz. Şifresini bilen herkes bunu yapmış olabilir; daveti doğrudan kendisine gönder.',
    guest:
      '%{name} hesap açmadı. Yeni bir telefonda, buradan göndereceğin davet ona bu yeri ve anılarını geri verir.',
    returning: 'Yeni anahtarlarla döndü',
    replaces: 'Yerini ve anılarını devralır: %{name}',
  },
};
