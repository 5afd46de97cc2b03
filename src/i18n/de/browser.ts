import type { Catalogue } from '../catalogue';

export const browser: Catalogue['browser'] = {
  outdated:
    'Die App wurde aktualisiert. Lade neu, um fortzufahren; deine Entwürfe bleiben erhalten.',
  reload: 'Neu laden',
  inApp: {
    message:
      'Diese Seite ist in einer anderen App geöffnet. Dort kann sie keine Dateien herunterladen und ist schwer wiederzufinden.',
    copied:
      'Der Link ist kopiert. Falls sich dein Browser nicht geöffnet hat, öffne ihn selbst und füge den Link ein.',
    open: 'Im Browser öffnen',
  },
  erasesStorage: {
    phrase:
      'Du brauchst diese Wörter auch auf genau diesem Gerät: Dieser Browser löscht seine Schlüssel nach einigen Wochen ohne Besuch.',
    restore:
      'Warst du schon hier? Dieser Browser löscht seine Schlüssel nach einigen Wochen ohne Besuch. Was du gesendet hast, ist noch in der Kapsel.',
  },
};
