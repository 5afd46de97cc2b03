import type { Catalogue } from '../catalogue';

export const review: Catalogue['review'] = {
  title: 'Prüfen',
  approve: 'Annehmen',
  leaveOut: 'Weglassen',
  skip: 'Später',
  readAgain: 'Neue Fassung zeigen',
  counter: '%{position} von %{total}',
  showGrid: 'Viele auf einmal',
  showCards: 'Eine nach der anderen',
  keys: '← weglassen · → annehmen · S später · Z rückgängig',
  together: 'Zusammen mit %{names}',
  toCapsule: 'Zur Kapsel',
  enlarge: 'Genauer ansehen',
  undoLast: 'Letzte Entscheidung zurücknehmen',
  undone: 'Entscheidung zurückgenommen',
  done: {
    approved: {
      one: '%{count} Erinnerung angenommen',
      other: '%{count} Erinnerungen angenommen',
    },
    left_out: {
      one: '%{count} Erinnerung weggelassen',
      other: '%{count} Erinnerungen weggelassen',
    },
  },
  changed: {
    approved: '%{name} hat diese Erinnerung schon angenommen.',
    left_out: '%{name} hat diese Erinnerung schon weggelassen.',
    pending: 'Diese Erinnerung wartet wieder auf eine Entscheidung.',
    edited: '%{name} hat diese Erinnerung gerade bearbeitet.',
    deleted: '%{name} hat diese Erinnerung gelöscht.',
    faded:
      'Diese Erinnerung ist gerade verblasst. Unter „Weggelassen“ kannst du sie noch annehmen.',
    unreadable: 'Diese Erinnerung lässt sich nicht entschlüsseln und daher nicht annehmen.',
  },
  notApplied: 'Deine Wahl wurde nicht übernommen.',
  untouched: {
    one: '%{count} Erinnerung blieb unverändert',
    other: '%{count} Erinnerungen blieben unverändert',
  },
  andMore: 'und %{count} weitere',
  finished: {
    title: 'Nichts mehr zu prüfen',
    message:
      'Neue Erinnerungen erscheinen hier. Wenn alle ihre hinzugefügt haben, versiegle die Kapsel.',
  },
  tabs: {
    label: 'Prüfstatus',
    pending: 'Ungeprüft',
    approved: 'Angenommen',
    left_out: 'Weggelassen',
  },
  empty: {
    approved: 'Noch nichts angenommen',
    left_out: 'Nichts ist weggelassen',
    hint: 'Bis du die Kapsel versiegelst, kannst du hier jede Entscheidung ändern.',
  },
  filter: {
    person: 'Nach Person filtern',
    kind: 'Nach Art filtern',
    everyone: 'Alle Personen',
    everything: 'Alle Arten',
    count: {
      one: '%{count} Erinnerung',
      other: '%{count} Erinnerungen',
    },
    none: 'Nichts passt zu diesen Filtern',
    clear: 'Filter zurücksetzen',
  },
  select: {
    tile: 'Auswählen: %{memory}',
    all: 'Alle %{count} auswählen',
    count: {
      one: '%{count} ausgewählt',
      other: '%{count} ausgewählt',
    },
    clear: 'Auswahl aufheben',
    approve: '%{count} annehmen',
    leaveOut: '%{count} weglassen',
    approveFrom: 'Diese %{count} von %{name} annehmen',
  },
  duplicates: {
    title: 'Gleiche Fotos',
    found: {
      one: '%{count} Foto wurde mehrfach hinzugefügt',
      other: '%{count} Fotos wurden mehrfach hinzugefügt',
    },
    copies: '%{count} gleiche Kopien',
    hint: 'Tippe auf die Kopie, die bleiben soll. Die anderen werden weggelassen.',
    alsoFrom: 'Gleiches Foto von %{names}',
    alreadyApproved: 'Die Kopie von %{name} ist schon angenommen',
    keepOne: 'Eins behalten',
    keepEach: 'Von jedem eins behalten',
  },
  seal: {
    action: 'Kapsel versiegeln',
    pending: {
      one: '%{count} Erinnerung zu prüfen',
      other: '%{count} Erinnerungen zu prüfen',
    },
    title: 'Diese Kapsel versiegeln?',
    kept: {
      one: '%{count} Erinnerung bleibt.',
      other: '%{count} Erinnerungen bleiben.',
    },
    leftOut: {
      one: '%{count} wird weggelassen.',
      other: '%{count} werden weggelassen.',
    },
    uploading: {
      one: '%{count} Upload läuft noch und kommt nicht mehr hinein.',
      other: '%{count} Uploads laufen noch und kommen nicht mehr hinein.',
    },
    noUploads: 'Kein Upload läuft mehr.',
    warning:
      'Bis zur Öffnung am %{date} kann niemand etwas sehen, hinzufügen oder ändern. Das lässt sich nicht rückgängig machen.',
    confirm: 'Versiegeln',
    done: 'Kapsel versiegelt',
  },
};
