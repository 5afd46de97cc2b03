import type { Catalogue } from '../catalogue';

export const voice: Catalogue['voice'] = {
  title: 'Zeg het met je eigen stem',
  hint: 'Maximaal %{minutes} minuten. Je kunt luisteren voordat je het toevoegt.',
  start: 'Opname starten',
  stop: 'Opname stoppen',
  pause: 'Opname pauzeren',
  resume: 'Opname hervatten',
  recording: 'Bezig met opnemen',
  paused: 'Gepauzeerd',
  timeLeft: 'Nog %{time}',
  saving: 'Je opname wordt bewaard…',
  recordAgain: 'Opnieuw opnemen',
  notKept: 'Je opname is nog niet bewaard',
  choose: 'Kies een geluidsbestand',
  trim: 'Inkorten',
  continue: 'Verder opnemen',
  notRecorded: {
    tooShort: 'Dat was te kort om te bewaren. Praat iets langer.',
    empty: 'Er is niets opgenomen. Controleer of de microfoon niet gedempt is.',
    unavailable:
      'Er kon geen microfoon worden gestart. Beëindig je gesprek of sluit er een aan en probeer het opnieuw.',
  },
  failures: {
    empty: 'Het bestand is leeg.',
    too_large: 'Het bestand is groter dan %{megabytes} MB. Kort het eerst in.',
    too_short: 'Het geluid is korter dan een halve seconde.',
    cut_off: 'Het bestand is onvolledig. Kopieer of download het opnieuw.',
    damaged: 'Het bestand is beschadigd of onleesbaar. Probeer een andere kopie.',
    unsupported:
      'Dit soort geluidsbestand kan niet worden toegevoegd. M4A, MP3, WAV, Ogg, Opus en FLAC werken wel.',
  },
  trimmer: {
    title: 'Geluid inkorten',
    noPreview:
      'Dit apparaat kan dit geluid niet afspelen. Je kunt het wel op tijd inkorten en toevoegen.',
  },
  ended: {
    limit: 'De %{minutes} minuten zijn om. Je opname is bewaard.',
    interrupted: 'De opname is onderbroken. Wat je zei is bewaard.',
  },
  player: {
    play: 'Spraakbericht afspelen',
    pause: 'Spraakbericht pauzeren',
    position: 'Positie in het spraakbericht',
    busy: 'Er kan nu geen geluid worden afgespeeld. Beëindig je gesprek en probeer het opnieuw.',
    cannotPlay:
      'Dit apparaat kan dit spraakbericht niet afspelen. Het blijft volledig bewaard: open het op een ander apparaat.',
  },
};
