import type { Catalogue } from '../catalogue';

export const adding: Catalogue['adding'] = {
  title: 'Neue Erinnerung',
  kindLabel: 'Art der Erinnerung',
  kind: {
    photo: 'Foto',
    video: 'Video',
    voice: 'Stimme',
    letter: 'Brief',
  },
  addingTo: 'Hinzufügen zu %{title}',
  opens: 'Öffnet am %{date}',
  chooseCapsule: 'Kapsel wählen',
  untitled: 'Kapsel',
  noCapsule: {
    title: 'Keine Kapsel sammelt gerade',
    message:
      'Erinnerungen kommen in eine Kapsel, die noch sammelt und in der du Gastgeber oder mitwirkende Person bist.',
    draftKept: 'Dein Entwurf bleibt auf diesem Gerät.',
    create: 'Kapsel erstellen',
    join: 'Mit Einladung beitreten',
  },
  about: {
    day: 'Um den %{date}',
    month: 'Etwa %{date}',
    year: 'Um %{date}',
  },
  details: {
    caption: 'Beschriftung',
    captionPlaceholder: 'Woran sollen sich alle erinnern?',
    date: 'Datum',
    ownDates: 'Lässt du es leer, behält jedes Foto seinen Aufnahmetag.',
    defaultDate: 'Ohne Angabe gilt der %{date}.',
    badDate: 'Gib ein gültiges Datum ein.',
    place: 'Ort',
    placePlaceholder: 'Omas Garten',
    people: 'Wer dabei ist',
    findPerson: 'Person suchen',
    tooManyPeople: 'Wähle höchstens %{count} Personen.',
    forAll: 'Für alle %{count} Fotos',
  },
  surprise: {
    toggle: 'Als Überraschung',
    detail: 'Bis zur Öffnung vor allen verborgen, auch vor anderen Gastgebern.',
    preview: 'Überraschung ansehen',
    title: 'Deine Überraschung',
    message: 'Niemand sonst kann eine Überraschung prüfen. Dieser Blick ist also ihre Prüfung.',
    approveAndAdd: 'Annehmen und hinzufügen',
    approveAndSave: 'Annehmen und speichern',
    ownersOnly:
      'Nur Gastgeber können Überraschungen hinzufügen. Schalte sie aus oder wähle eine andere Kapsel.',
  },
  add: 'In die Kapsel legen',
  preparing: 'Fotos werden vorbereitet …',
  early: {
    title: 'Deine Fotos werden hinzugefügt',
    message:
      'Jedes wird gesendet, sobald es fertig ist. Lass die App offen, bis alle vorbereitet sind.',
  },
  added: {
    one: 'Erinnerung hinzugefügt',
    other: '%{count} Erinnerungen hinzugefügt',
  },
  notAdded: 'Nicht hinzugefügt. Dein Entwurf bleibt erhalten.',
  rescue: {
    kept: 'Die App wurde beim Hinzufügen geschlossen. Deine Erinnerung ist als Entwurf gesichert.',
    lost: 'Die App wurde beim Hinzufügen geschlossen. Deine Erinnerung ließ sich nicht sichern.',
    open: 'Öffnen',
  },
  draft: {
    saved: 'Entwurf gespeichert',
    saving: 'Wird gespeichert …',
    notSaved: 'Dein Entwurf ist noch da, aber nicht gespeichert. Lass die App offen.',
    discard: 'Entwurf verwerfen',
    discardTitle: 'Diesen Entwurf verwerfen?',
    discardMessage: 'Was du hier geschrieben oder aufgenommen hast, lässt sich nicht zurückholen.',
    otherCapsule: 'Du hast diesen Entwurf für „%{title}“ begonnen.',
    switchBack: 'Zu dieser Kapsel wechseln',
    replaceTitle: 'Diese Aufnahme verwerfen?',
    replaceMessage: 'Sie wird aus dem Entwurf entfernt, damit du neu anfangen kannst.',
    closedCapsule:
      'Du hast diesen Entwurf für eine Kapsel begonnen, die ihn nicht mehr annimmt. Prüfe vor dem Hinzufügen die Kapsel oben.',
    confirmTitle: 'Zu „%{title}“ hinzufügen?',
    confirmMessage: 'Du hast diesen Entwurf für eine andere Kapsel begonnen.',
  },
  strip: {
    count: {
      one: '%{count} Foto',
      other: '%{count} Fotos',
    },
    hint: 'Antippen für eigene Angaben',
    photo: 'Foto %{place} von %{total}',
    remove: 'Foto %{place} entfernen',
    removed: 'Foto entfernt',
    previous: 'Vorheriges Foto',
    next: 'Nächstes Foto',
    ownDetails: 'Eigene Angaben',
    onlyThis: 'Was du hier änderst, gilt nur für dieses Foto.',
    useShared: 'Gemeinsame Angaben verwenden',
    open: 'Foto %{place}',
  },
  repeat: {
    badge: 'Schon dabei',
    title: {
      one: 'Dieses Foto hast du schon hinzugefügt',
      other: 'Diese %{count} Fotos hast du schon hinzugefügt',
    },
    message:
      'Dasselbe Bild ist schon in dieser Kapsel, auf dem Weg dorthin oder in dieser Auswahl.',
    skip: 'Doppelte überspringen',
    addAnyway: 'Trotzdem hinzufügen',
    nothingNew: 'Nichts Neues hinzuzufügen',
  },
  edit: {
    letterTitle: 'Brief bearbeiten',
    detailsTitle: 'Angaben bearbeiten',
    warning:
      'Nach dem Speichern ist diese Erinnerung wieder offen: Ein Gastgeber prüft sie erneut, und ihre %{count} Tage beginnen von vorn.',
    save: 'Änderungen speichern',
    saved: 'Änderungen gespeichert',
    notSaved: 'Nicht gesendet. Deine Änderungen bleiben auf diesem Gerät.',
    changedElsewhere:
      'Diese Erinnerung wurde inzwischen auf einem anderen Gerät bearbeitet. Speichern ersetzt jene Fassung.',
    asNewLetter: 'Als neuen Brief behalten',
    title: 'Erinnerung bearbeiten',
  },
};
