import type { Catalogue } from '../catalogue';

export const voice: Catalogue['voice'] = {
  title: 'Sag es mit deiner Stimme',
  hint: 'Bis zu %{minutes} Minuten. Vor dem Hinzufügen kannst du sie anhören.',
  start: 'Aufnahme starten',
  stop: 'Aufnahme beenden',
  pause: 'Aufnahme pausieren',
  resume: 'Aufnahme fortsetzen',
  recording: 'Aufnahme läuft',
  paused: 'Pausiert',
  timeLeft: 'Noch %{time}',
  saving: 'Deine Aufnahme wird gesichert …',
  recordAgain: 'Neu aufnehmen',
  notKept: 'Deine Aufnahme ist noch nicht gesichert',
  choose: 'Audiodatei auswählen',
  trim: 'Kürzen',
  continue: 'Weiter aufnehmen',
  notRecorded: {
    tooShort: 'Das war zu kurz. Sprich etwas länger.',
    empty: 'Es wurde nichts aufgenommen. Prüfe, ob das Mikrofon stummgeschaltet ist.',
    unavailable:
      'Es ließ sich kein Mikrofon starten. Beende laufende Anrufe oder schließe eines an und versuche es noch einmal.',
  },
  failures: {
    empty: 'Die Datei ist leer.',
    too_large: 'Die Datei ist größer als %{megabytes} MB. Kürze sie zuerst.',
    too_short: 'Die Aufnahme ist kürzer als eine halbe Sekunde.',
    cut_off: 'Die Datei ist unvollständig. Kopiere sie noch einmal oder lade sie erneut herunter.',
    damaged: 'Die Datei ist beschädigt oder nicht lesbar. Versuche es mit einer anderen Kopie.',
    unsupported:
      'Diese Art von Audiodatei lässt sich nicht hinzufügen. M4A, MP3, WAV, Ogg, Opus und FLAC funktionieren.',
  },
  trimmer: {
    title: 'Aufnahme kürzen',
    noPreview:
      'Dieses Gerät kann die Aufnahme nicht abspielen. Du kannst sie trotzdem nach Zeit kürzen und hinzufügen.',
  },
  ended: {
    limit: '%{minutes} Minuten sind um. Deine Aufnahme ist gesichert.',
    interrupted: 'Die Aufnahme wurde unterbrochen. Was du gesagt hast, ist gesichert.',
  },
  player: {
    play: 'Sprachnachricht abspielen',
    pause: 'Sprachnachricht pausieren',
    position: 'Position in der Sprachnachricht',
    busy: 'Gerade lässt sich kein Ton abspielen. Beende laufende Anrufe und versuche es noch einmal.',
    cannotPlay:
      'Dieses Gerät kann die Sprachnachricht nicht abspielen. Sie bleibt vollständig erhalten: Öffne sie auf einem anderen Gerät.',
  },
};
