import type { Catalogue } from '../catalogue';

export const notices: Catalogue['notices'] = {
  title: 'Bildirimler',
  permission: {
    granted: 'Açılış, tarih değişikliği, istek ve solma için açık',
    undetermined: 'Kapalı. Bir kapsül açıldığında haber almak için dokun.',
    denied: 'Yalnızca uygulama içinde gösterilir',
  },
  open: 'Göz at',
  named: {
    opened: '“%{title}” açıldı',
    date_moved: '“%{title}” artık %{date} tarihinde açılıyor',
    join_requested: '%{name}, “%{title}” kapsülüne katılmak istiyor',
    admitted: '“%{title}” kapsülüne katıldın',
    declined: '“%{title}” kapsülüne katılma isteğin reddedildi',
    invitation_locked:
      '“%{title}” kapsülünün bir daveti çok fazla yanlış PIN yüzünden duraklatıldı',
    guests_waiting: {
      one: '“%{title}” yakında açılıyor ve %{name} hâlâ kabul bekliyor. Bekleyen anılar: %{memories}',
      other:
        '“%{title}” yakında açılıyor ve %{name} dâhil %{count} kişi hâlâ kabul bekliyor. Bekleyen anılar: %{memories}',
    },
    fading_soon: {
      one: '“%{title}” kapsülündeki %{count} anı incelenmezse yakında solacak',
      other: '“%{title}” kapsülündeki %{count} anı incelenmezse yakında solacak',
    },
    faded_unseen: {
      one: '“%{title}” kapsülünde %{count} anı görülmeden soldu. Onaylamazsan silinecek: %{date}',
      other: '“%{title}” kapsülünde %{count} anı görülmeden soldu. Onaylamazsan silinecek: %{date}',
    },
    removed: '%{name} seni bir kapsülden çıkardı',
    role_changed: '%{name}, “%{title}” kapsülündeki rolünü değiştirdi: %{role}',
    locked_out: '%{name} yeni anahtar aldı; “%{title}” için yeni bir davete ihtiyacı var',
    deletion_scheduled: 'Durdurmazsan hesabın %{date} tarihinde silinecek',
  },
  unnamed: {
    opened: 'Kapsüllerinden biri açıldı',
    date_moved: 'Kapsüllerinden birinin açılış günü değişti',
    join_requested: 'Biri kapsüllerinden birine katılmak istiyor',
    admitted: 'Bir kapsüle kabul edildin',
    declined: 'Bir kapsüle katılma isteğin reddedildi',
    invitation_locked: 'Davetlerinden biri çok fazla yanlış PIN yüzünden duraklatıldı',
    guests_waiting: 'Bir kapsül yakında açılıyor ve konuklar hâlâ kabul bekliyor',
    fading_soon: 'İncelemezsen bazı anılar yakında solacak',
    faded_unseen: 'Görülmeden solan anılar, onaylamazsan yakında silinecek',
    removed: 'Bir kapsülden çıkarıldın',
    role_changed: 'Bir kapsüldeki rolün değişti',
    locked_out: 'Birinin, kapsüllerinden biri için yeni bir davete ihtiyacı var',
    deletion_scheduled: 'Durdurmazsan hesabın silinecek',
  },
  list: {
    title: 'Haberler',
    news: 'Haberler, yenileri var',
    empty: 'Yeni bir şey yok',
    emptyHint: 'Açılışlar, değişen günler ve katılma istekleri burada listelenir.',
  },
  calendar: {
    add: 'Takvime ekle',
    event: '“%{title}” açılıyor',
    description: 'Zaman kapsülün bugün açılıyor: %{url}',
    moved: 'Takvimine ekledikten sonra açılış zamanı değişti.',
    update: 'Takvimi güncelle',
  },
};
