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
      'Diese Erinnerung ist gerade verblasst. Bei den verblassten kannst du sie noch annehmen.',
    unseen: 'Diese Erinnerung wurde bei dir nicht geladen. Öffne sie, um zu entscheiden.',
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
    onePerson: 'Eine Person',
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
    allSeen: { one: '%{count} gesehene auswählen', other: '%{count} gesehene auswählen' },
    unseen: 'Scrolle, um %{count} weitere zu sehen',
    new: 'Neu',
    showNew: { one: '%{count} neue zeigen', other: '%{count} neue zeigen' },
    these: 'Auswählen',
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
    faded: {
      one: 'Nach dem Versiegeln lässt sie sich nicht mehr annehmen.',
      other: 'Nach dem Versiegeln lassen sie sich nicht mehr annehmen.',
    },
  },
  saving: {
    one: 'Speichere %{count} Entscheidung …',
    other: 'Speichere %{count} Entscheidungen …',
  },
  lost: {
    title: {
      one: '%{count} Entscheidung wurde nicht gespeichert',
      other: '%{count} Entscheidungen wurden nicht gespeichert',
    },
    interrupted: 'Der Server hat nicht geantwortet.',
    again: 'Bitte entscheide noch einmal.',
    dismiss: 'Diese Meldung schließen',
    elsewhere:
      'Deine letzten Entscheidungen wurden nicht gespeichert. Öffne „Prüfen“ und entscheide noch einmal.',
  },
  faded: {
    count: { one: '%{count} ungesehen verblasst', other: '%{count} ungesehen verblasst' },
    fate: {
      one: 'Nimmst du sie nicht an, wird sie bei der Öffnung gelöscht.',
      other: 'Nimmst du sie nicht an, werden sie bei der Öffnung gelöscht.',
    },
    show: 'Zeigen',
    review: 'Verblasstes prüfen',
  },
  order: {
    label: 'Reihenfolge',
    taken: 'Aufnahmezeit',
    fading: 'Dringendste zuerst',
    newest: 'Neueste zuerst',
  },
  gridKeys:
    'Pfeile bewegen · Leertaste wählt · Umschalt erweitert · Enter öffnet · A annehmen · L weglassen · Z rückgängig',
  playKeys: 'Leertaste abspielen · X Tempo',
  speed: 'Tempo: %{rate}',
  erase: {
    action: '%{count} löschen',
    title: {
      one: '%{count} Erinnerung jetzt löschen?',
      other: '%{count} Erinnerungen jetzt löschen?',
    },
    message:
      'Das macht in der Kapsel etwa %{size} frei. Gelöschtes ist auch für die Person weg, von der es stammt, und lässt sich nicht zurückholen.',
    confirm: 'Endgültig löschen',
    done: { one: '%{count} Erinnerung gelöscht', other: '%{count} Erinnerungen gelöscht' },
  },
  bursts: {
    title: 'Ähnliche Fotos',
    found: { one: '%{count} Gruppe ähnlicher Fotos', other: '%{count} Gruppen ähnlicher Fotos' },
    compare: '%{count} ähnliche vergleichen',
    hint: 'Hake ab, was bleiben soll. Der Rest wird weggelassen.',
    sharpest: 'Am schärfsten',
    approvedBy: 'Angenommen von %{name}',
    keep: '%{kept} behalten, %{others} weglassen',
    seeAll: 'Sieh erst alle an',
    keys: '1 bis 9 abhaken · A bestätigen · S später · Z rückgängig',
  },
};
