import type { Catalogue } from '../catalogue';

export const opening: Catalogue['opening'] = {
  play: 'Abspielen',
  playOn: 'Kapsel ab hier abspielen',
  pause: 'Kapsel anhalten',
  archive: {
    title: 'Alles herunterladen',
    size: {
      one: '%{count} Erinnerung, etwa %{total}',
      other: '%{count} Erinnerungen, etwa %{total}',
    },
    about:
      'Du bekommst eine ZIP-Datei mit den Originalen, den Briefen und einer Seite, die alles ohne App und Server zeigt. Sie ist nicht verschlüsselt: Wer die Datei hat, kann alles sehen.',
    start: 'Herunterladen',
    progress: '%{done} von %{total}. Lass dies geöffnet.',
    stopTitle: 'Download beenden?',
    stopMessage: 'Er müsste wieder von vorn beginnen.',
    stop: 'Beenden',
    made: {
      one: 'Die ZIP-Datei enthält %{count} Erinnerung',
      other: 'Die ZIP-Datei enthält %{count} Erinnerungen',
    },
    howToOpen: 'Entpacke sie und öffne dann index.html.',
    notSaved: 'Sie ist noch nicht gespeichert.',
    saveAgain: 'Erneut speichern',
    smallCopies: {
      one: '%{count} Erinnerung liegt als kleinere Kopie bei, weil das Original nicht angekommen ist.',
      other:
        '%{count} Erinnerungen liegen als kleinere Kopien bei, weil die Originale nicht angekommen sind.',
    },
    lacking: {
      one: '%{count} Erinnerung konnte nicht geladen werden',
      other: '%{count} Erinnerungen konnten nicht geladen werden',
    },
    opened: 'Geöffnet am %{date}',
    with: 'Mit %{names}',
    unreadable: 'Eine Erinnerung von %{name}, hinzugefügt am %{date}',
    copy: {
      small: 'Kleinere Kopie: Das Original war nicht angekommen',
      incomplete: 'Nur der Anfang konnte geladen werden',
      missing: 'Konnte nicht geladen werden',
    },
  },
};
