import type { Catalogue } from '../catalogue';

export const capsule: Catalogue['capsule'] = {
  untitled: 'Unlesbarer Titel',
  state: {
    collecting: 'Sammelphase',
    sealed: 'Versiegelt',
    open: 'Geöffnet',
  },
  opensWhen: 'Öffnet sich %{when}',
  openedOn: 'Geöffnet am %{date}',
  openingNow: 'Öffnet sich jetzt',
  faces: { one: 'Personen: %{count} Mitglied', other: 'Personen: %{count} Mitglieder' },
  people: 'Personen',
  home: {
    title: 'Deine Kapseln',
    emptyTitle: 'Etwas für später',
    emptyMessage:
      'Sammle mit deinen Leuten Fotos, Videos, Stimmen und Briefe. Dann versiegle sie bis zum Tag deiner Wahl.',
    createFirst: 'Erstelle deine erste Kapsel',
    joinWithInvitation: 'Mit Einladung beitreten',
    join: 'Beitreten',
    asked: 'Du hast %{when} angefragt',
  },
  waitingForOwner: 'Warten auf einen Gastgeber',
  tasks: {
    waiting: { one: '%{count} Erinnerung wartet', other: '%{count} Erinnerungen warten' },
    firstFade: { one: 'Ungeprüft verblasst sie %{when}', other: 'Die erste verblasst %{when}' },
    reviewAndSeal: 'Prüfen und versiegeln',
    nothingWaiting: 'Nichts wartet',
    requests: {
      one: '%{count} Person möchte beitreten',
      other: '%{count} Personen möchten beitreten',
    },
  },
  hero: {
    opensIn: 'Bis zur Öffnung',
    opened: 'Geöffnet',
    inside: { one: '%{count} Erinnerung darin', other: '%{count} Erinnerungen darin' },
    yoursInside: {
      one: '%{count} Erinnerung von dir darin',
      other: '%{count} Erinnerungen von dir darin',
    },
    review: {
      approved: 'Angenommen',
      pending: 'Ungeprüft',
      left_out: 'Weggelassen',
      faded: 'Verblasst',
    },
    kind: {
      photo: { one: 'Foto', other: 'Fotos' },
      video: { one: 'Video', other: 'Videos' },
      voice: { one: 'Stimme', other: 'Stimmen' },
      letter: { one: 'Brief', other: 'Briefe' },
    },
  },
  sealedNote: 'Niemand kann hineinsehen, bis sie sich für alle im selben Moment öffnet.',
  viewerNote: 'Es werden Erinnerungen gesammelt. Du siehst sie, wenn sich die Kapsel öffnet.',
  gone: {
    title: 'Du bist nicht in dieser Kapsel',
    message:
      'Du hast sie verlassen, wurdest entfernt, oder es gibt sie nicht mehr. Mit einer neuen Einladung kannst du wieder anfragen.',
  },
  form: {
    newTitle: 'Neue Kapsel',
    settingsTitle: 'Einstellungen der Kapsel',
    title: 'Titel',
    titleExample: 'Mia wird 18',
    addCover: 'Titelbild wählen',
    changeCover: 'Titelbild ändern',
    removeCover: 'Titelbild entfernen',
    opening: 'Tag und Uhrzeit der Öffnung',
    openingHint:
      'Sie öffnet sich %{when}, für alle im selben Moment. Du kannst den Tag noch verschieben.',
    movingHint: 'Sie öffnet sich dann %{when}. Alle in der Kapsel erfahren es.',
    openingMissing: 'Gib Datum und Uhrzeit vollständig ein.',
    create: 'Kapsel erstellen',
    saved: 'Änderungen gespeichert',
    discardTitle: 'Änderungen verwerfen?',
    keepEditing: 'Weiter bearbeiten',
    fadeSooner: {
      one: '%{count} ungeprüfte Erinnerung verblasst dann schon am %{date}, wenn sie vorher niemand prüft.',
      other:
        '%{count} ungeprüfte Erinnerungen verblassen dann schon am %{date}, wenn sie vorher niemand prüft.',
    },
    fadedErased: {
      one: '%{count} ungesehen verblasste Erinnerung wird am %{date} gelöscht.',
      other: '%{count} ungesehen verblasste Erinnerungen werden am %{date} gelöscht.',
    },
  },
  leave: {
    action: 'Verlassen',
    title: 'Diese Kapsel verlassen?',
    just_leaves:
      'Deine Erinnerungen bleiben darin, aber ohne neue Einladung siehst du sie nicht wieder.',
    needs_successor:
      'Nur du bist hier Gastgeber, also wähle, wer übernimmt. Deine Erinnerungen bleiben darin.',
    deletes_capsule:
      'Du bist das einzige Mitglied. Wenn du gehst, wird die Kapsel mit allen Erinnerungen gelöscht. Haben andere welche hinzugefügt, kann der Betreiber des Servers sie 30 Tage lang zurückholen.',
    confirm: 'Kapsel verlassen',
    confirmDelete: 'Kapsel löschen',
    left: 'Du hast die Kapsel verlassen',
    deleted: 'Kapsel gelöscht',
  },
  activity: {
    title: 'Aktivität',
    today: 'Heute',
    earlier: 'Frühere anzeigen',
    created: '%{actor} hat die Kapsel erstellt',
    invited: {
      one: '%{actor} hat eine Einladung erstellt',
      other: '%{actor} hat %{count} Einladungen erstellt',
    },
    joined: '%{subject} ist beigetreten',
    role_changed: '%{actor} hat die Rolle von %{subject} geändert',
    memory_added: {
      one: '%{actor} hat eine Erinnerung hinzugefügt',
      other: '%{actor} hat %{count} Erinnerungen hinzugefügt',
    },
    approved: {
      one: '%{actor} hat eine Erinnerung von %{subject} angenommen',
      other: '%{actor} hat %{count} Erinnerungen von %{subject} angenommen',
    },
    left_out: {
      one: '%{actor} hat eine Erinnerung von %{subject} weggelassen',
      other: '%{actor} hat %{count} Erinnerungen von %{subject} weggelassen',
    },
    faded: {
      one: 'Eine Erinnerung von %{subject} ist ungeprüft verblasst',
      other: '%{count} Erinnerungen von %{subject} sind ungeprüft verblasst',
    },
    deleted: {
      one: '%{actor} hat eine Erinnerung gelöscht',
      other: '%{actor} hat %{count} Erinnerungen gelöscht',
    },
    sealed: '%{actor} hat die Kapsel versiegelt',
    opened: 'Die Kapsel hat sich geöffnet',
    date_moved: '%{actor} hat die Öffnung auf den %{date} verschoben',
    left: '%{subject} hat die Kapsel verlassen',
    removed: '%{actor} hat %{subject} entfernt',
    kind: {
      photo: 'Foto',
      video: 'Video',
      voice: 'Sprachnotiz',
      letter: 'Brief',
    },
    erased: {
      one: '%{actor} hat eine weggelassene Erinnerung von %{subject} gelöscht',
      other: '%{actor} hat %{count} weggelassene Erinnerungen von %{subject} gelöscht',
    },
  },
};
