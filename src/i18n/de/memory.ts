import type { Catalogue } from '../catalogue';

export const memory: Catalogue['memory'] = {
  kind: {
    unknown: 'Erinnerung',
    photo: 'Foto',
    video: 'Video',
    voice: 'Sprachnotiz',
    letter: 'Brief',
  },
  from: {
    unknown: 'Erinnerung von %{name}',
    photo: 'Foto von %{name}',
    video: 'Video von %{name}',
    voice: 'Sprachnotiz von %{name}',
    letter: 'Brief von %{name}',
  },
  state: {
    pending: 'Ungeprüft',
    approved: 'Angenommen',
    left_out: 'Weggelassen',
    faded: 'Verblasst',
  },
  fate: {
    pending: 'Sie verblasst, wenn kein Gastgeber sie rechtzeitig annimmt.',
    approved: 'Sie bleibt in der Kapsel und verblasst nicht.',
    left_out:
      'Sie wird bei der Öffnung gelöscht. Bis zum Versiegeln kann ein Gastgeber sie noch annehmen.',
    faded:
      'Niemand hat sie rechtzeitig geprüft. Bis zum Versiegeln kann ein Gastgeber sie noch annehmen.',
  },
  empty: {
    title: 'Noch keine Erinnerungen',
    owner:
      'Füge das erste Foto, Video, eine Sprachnotiz oder einen Brief hinzu und lade andere ein.',
    contributor:
      'Füge ein Foto, ein Video, eine Sprachnotiz oder einen Brief hinzu. Bis zur Öffnung siehst du nur deine eigenen.',
    openTitle: 'Diese Kapsel ist leer',
    open: 'Vor der Öffnung wurde keine Erinnerung angenommen.',
  },
  surprise: 'Überraschung',
  surpriseHint: 'Bis zur Öffnung siehst nur du sie.',
  fades: 'Verblasst %{when}',
  fadeDay: 'Tag des Verblassens: %{date}',
  timeLeft: 'Noch %{span} Zeit für eine Entscheidung',
  decidedBy: 'Entschieden von %{name}.',
  added: 'Hinzugefügt am %{date}',
  details: 'Details',
  date: 'Datum',
  place: 'Ort',
  people: 'Personen',
  previous: 'Vorherige Erinnerung',
  next: 'Nächste Erinnerung',
  editLetter: 'Brief bearbeiten',
  editDetails: 'Details bearbeiten',
  share: 'Teilen',
  deleteTitle: 'Diese Erinnerung löschen?',
  deleteMessage: 'Sie verschwindet endgültig aus der Kapsel, auch wenn sie angenommen wurde.',
  deleted: 'Erinnerung gelöscht',
  gone: 'Diese Erinnerung ist nicht hier',
  cannotShow: 'Diese Erinnerung lässt sich nicht anzeigen',
  damaged: 'Das Bild ist beschädigt.',
  unreadable: 'Zum Ansehen App aktualisieren',
  unreadableDetail:
    'Diese Version der App kann die Erinnerung nicht lesen. Aktualisiere die App. Hilft das nicht, ist die Erinnerung beschädigt.',
  sent: 'Gesendet, wartet auf die Gastgeber',
  sentHint:
    'Der Countdown auf einer Erinnerung zeigt, wie lange sie zum Annehmen Zeit haben. Du musst nichts weiter tun.',
  countdownOver: 'Die Entscheidung fiel vor diesem Tag, der Countdown gilt also nicht mehr.',
  undated: 'Ohne Datum',
};
