import type { Catalogue } from '../catalogue';

export const queue: Catalogue['queue'] = {
  title: 'Postausgang',
  emptyTitle: 'Alles ist angekommen',
  emptyMessage: 'Erinnerungen warten hier verschlüsselt, bis sie ihre Kapsel erreicht haben.',
  onTheWay: 'Unterwegs',
  unsentEdits: 'Nicht gesendete Änderungen',
  banner: {
    sending: '%{position} von %{total} wird gesendet',
    unsent: 'Hier gespeichert, noch nicht gesendet',
    waiting: {
      one: '%{count} Erinnerung wartet auf eine Verbindung.',
      other: '%{count} Erinnerungen warten auf eine Verbindung.',
    },
    arrived: {
      one: 'Deine Erinnerung ist angekommen',
      other: 'Alle %{count} sind angekommen',
    },
    bothArrived: 'Beide sind angekommen',
    thanks: 'Danke dir!',
    undelivered: {
      one: '%{count} Erinnerung wurde nicht zugestellt',
      other: '%{count} Erinnerungen wurden nicht zugestellt',
    },
    decide: 'Entscheide, wie es weitergeht',
  },
  keepOpen: {
    page: 'Lass diese Seite geöffnet.',
    app: 'Lass die App geöffnet.',
  },
  originals: {
    title: 'Originale',
    sending: {
      one: '%{count} Original in voller Größe folgt, noch %{size}.',
      other: '%{count} Originale in voller Größe folgen, noch %{size}.',
    },
    waitingForConnection: {
      one: '%{count} Original in voller Größe wartet auf eine Verbindung.',
      other: '%{count} Originale in voller Größe warten auf eine Verbindung.',
    },
    waitingForWifi: {
      one: '%{count} Original in voller Größe wartet auf WLAN.',
      other: '%{count} Originale in voller Größe warten auf WLAN.',
    },
    outstanding: {
      one: '%{count} Original ist noch nicht angekommen. Es kann auch nach dem Versiegeln folgen. Sonst bleibt die kleinere Kopie.',
      other:
        '%{count} Originale sind noch nicht angekommen. Sie können auch nach dem Versiegeln folgen. Sonst bleiben die kleineren Kopien.',
    },
    why: 'Eine kleinere Kopie ist schon angekommen. Das Original kann auch nach dem Versiegeln noch folgen.',
    damaged: {
      one: 'Ein Original ist auf diesem Gerät beschädigt und lässt sich nicht senden. Die Kapsel behält die kleinere Kopie.',
      other:
        '%{count} Originale sind auf diesem Gerät beschädigt und lassen sich nicht senden. Die Kapsel behält die kleineren Kopien.',
    },
  },
  copy: {
    original: 'Das Original ist in der Kapsel',
    small: 'Kleinere Kopie',
    outstanding:
      'Das Original ist nicht angekommen. Es folgt von selbst, sobald die App auf dem Gerät, von dem es stammt, wieder geöffnet ist.',
  },
  wifiHold: {
    title: 'Originale nur im WLAN senden',
    detail: 'Kleinere Kopien gehen weiterhin sofort raus, auch über mobile Daten.',
  },
  status: {
    arrived: 'Angekommen',
    queued: 'In der Warteschlange',
    offline: 'Wartet auf eine Verbindung',
    retrying: 'Wird automatisch erneut versucht',
    sending: 'Wird gesendet',
    undelivered: 'Nicht zugestellt',
    damaged: 'Beschädigter Eintrag',
  },
  damaged:
    'Der Eintrag dieser Erinnerung ist auf diesem Gerät beschädigt und lässt sich nicht senden. Deine anderen Erinnerungen sind nicht betroffen.',
  removedFromCapsule: 'Du gehörst nicht mehr zu dieser Kapsel, oder sie wurde gelöscht.',
  progress: '%{sent} von %{total}',
  kept: {
    page: 'Sie ist verschlüsselt in diesem Browser gespeichert. Gesendet wird sie, solange die Seite offen ist. Nach einer Woche ohne Besuch kann der Browser sie löschen.',
    app: 'Sie bleibt verschlüsselt auf diesem Handy, bis sie angekommen ist.',
  },
  retry: 'Jetzt erneut versuchen',
  cancel: 'Senden abbrechen',
  cancelTitle: 'Das Senden abbrechen?',
  discardTitle: 'Diese Erinnerung verwerfen?',
  discardMessage: 'Sie hat keine Kapsel erreicht und wird endgültig aus der App gelöscht.',
  keep: 'Behalten',
  save: 'Auf dem Gerät speichern',
  saveAll: 'Alle %{count} speichern',
  notSaved: {
    one: '%{count} Erinnerung ließ sich nicht lesen und wurde nicht gespeichert.',
    other: '%{count} Erinnerungen ließen sich nicht lesen und wurden nicht gespeichert.',
  },
  redirect: 'An eine andere Kapsel senden',
  redirectAll: 'Alle %{count} an eine andere Kapsel senden',
  noOtherCapsule: 'Gerade nimmt keine andere Kapsel das von dir an.',
  redirected: 'Auf dem Weg zu „%{title}“',
  saved: 'Auf diesem Gerät gespeichert',
};
