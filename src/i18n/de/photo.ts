import type { Catalogue } from '../catalogue';

export const photo: Catalogue['photo'] = {
  title: 'Füge deine Fotos hinzu',
  dropNow: 'Zum Hinzufügen loslassen',
  choose: 'Fotos auswählen',
  chooseMore: 'Weitere',
  take: 'Foto aufnehmen',
  camera: 'Kamera',
  stop: 'Stopp',
  skipped: {
    one: '%{count} Datei konnte nicht hinzugefügt werden',
    other: '%{count} Dateien konnten nicht hinzugefügt werden',
  },
  dismiss: 'Ausblenden',
  fileFailure: '%{name}: %{cause}',
  cameraFailed: 'Die Kamera ließ sich nicht öffnen. Versuche es erneut oder wähle ein Foto aus.',
  shutter: 'Auslösen',
  faults: {
    empty: 'Die Datei ist leer. Falls sie in der Cloud liegt, lade sie zuerst herunter.',
    not_a_photo: 'Das ist kein Foto. Wähle eine JPEG-, HEIC-, PNG- oder WebP-Datei.',
    is_a_video: 'Das ist ein Video. Füge es unter „Video“ hinzu.',
    too_many_bytes: 'Die Datei ist zu groß. Ein Foto darf bis zu %{megabytes} MB haben.',
    too_many_pixels: 'Das Foto ist zu groß. Es darf bis zu %{megapixels} Megapixel haben.',
    cut_off: 'Die Datei ist unvollständig. Lade sie erneut herunter oder kopiere sie noch einmal.',
    damaged: 'Die Datei ist beschädigt und lässt sich nicht anzeigen.',
    unplayable:
      'Diese Art von Animation lässt sich nicht bewegt speichern. Sichere sie zuerst als GIF oder Video.',
    unsupported:
      'Dieses Gerät kann dieses Bildformat nicht lesen. Speichere das Bild zuerst als JPEG.',
    not_loaded:
      'Um dieses Foto zu öffnen, braucht die App eine Verbindung. Geh online und wähle es erneut aus.',
    cannot_read: 'Die Datei ließ sich nicht lesen. Vielleicht wurde sie verschoben oder gelöscht.',
  },
};
