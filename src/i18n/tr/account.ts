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
    lost: 'Kayıp mı ettin? Oturumunun hâlâ açık olduğu bir cihazda Ayarlar’dan görebilirsin. İfade olmadan bu cihaz anılarını açamaz.',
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
  },
  signOut: {
    action: 'Çıkış yap',
    title: 'Bu cihazdan çıkış yapılsın mı?',
    message:
      'Anahtarların ve taslakların cihazdan silinir. Geri dönmek için şifren ve kurtarma ifaden gerekir.',
    unsent: {
      one: '%{count} anı henüz gönderilmedi. Çıkış yaparsan kalıcı olarak silinir.',
      other: '%{count} anı henüz gönderilmedi. Çıkış yaparsan kalıcı olarak silinirler.',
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
      },
      remove: {
        title: 'Kaldırılsınlar',
        detail: 'Mühürlü ve açık olanlar dahil tüm kapsüllerden silinirler.',
      },
    },
    successors: 'Yeni yöneticiler',
    successorFor: '“%{title}” kapsülünü kim devralsın?',
    soleMember: {
      one: '%{titles} kapsülünde başka kimse olmadığı için kapsül tüm anılarıyla silinir.',
      other: '%{titles} kapsüllerinde başka kimse olmadığı için kapsüller tüm anılarıyla silinir.',
    },
    unsent: {
      one: 'Bu cihazdaki %{count} anı gönderilmedi ve silinecek.',
      other: 'Bu cihazdaki %{count} anı gönderilmedi ve silinecek.',
    },
    chooseFirst: 'Önce anılarına ne olacağını seç.',
    submit: 'Hesabımı sil',
    confirmTitle: 'Hesabın kalıcı olarak silinsin mi?',
    done: 'Hesabın silindi',
  },
  keepPlace: {
    title: 'Yerini ayırt',
    intro:
      'Şimdilik seni yalnızca bu cihaz tanıyor. Bir hesapla açılış günü her telefondan girebilirsin.',
    later: 'Şimdi değil',
    eitherWay: 'Anıların her durumda senin adınla kalır. Sana hiç e-posta göndermeyiz.',
    done: 'Yerin ayrıldı',
  },
};
