import type { Catalogue } from '../catalogue';

export const hosting: Catalogue['hosting'] = {
  link: 'Yöneticinin bağlantısı',
  badLink: 'Bu, yöneticinin bağlantısı değil. Tamamını yapıştır.',
  joinAnyway: 'Davet edildiğin bir kapsüle katılmak için buna gerek yok.',
  localOnly:
    'Bu bağlantıyı başka hiçbir telefon açamaz. Önce sunucuya PUBLIC_URL ile herkese açık bir HTTPS adresi verilmeli.',
  tryAgain: 'Çok fazla deneme. %{when} yeniden deneyebilirsin.',
};
