import type { Catalogue } from '../catalogue';

export const photo: Catalogue['photo'] = {
  title: 'Voeg je foto’s toe',
  dropNow: 'Laat los om toe te voegen',
  choose: 'Foto’s kiezen',
  chooseMore: 'Meer kiezen',
  take: 'Foto maken',
  camera: 'Camera',
  stop: 'Stoppen',
  skipped: {
    one: '%{count} bestand kon niet worden toegevoegd',
    other: '%{count} bestanden konden niet worden toegevoegd',
  },
  dismiss: 'Verbergen',
  fileFailure: '%{name}: %{cause}',
  cameraFailed: 'De camera kon niet worden geopend. Probeer het opnieuw of kies een foto.',
  shutter: 'Maak de foto',
  faults: {
    empty: 'Het bestand is leeg. Staat het in de cloud? Download het dan eerst.',
    not_a_photo: 'Dit is geen foto. Kies een JPEG-, HEIC-, PNG- of WebP-bestand.',
    is_a_video: 'Dit is een video. Voeg hem toe onder Video.',
    too_many_bytes: 'Het bestand is te groot. Een foto mag tot %{megabytes} MB zijn.',
    too_many_pixels: 'De foto is te groot. Hij mag tot %{megapixels} megapixel zijn.',
    cut_off: 'Het bestand is onvolledig. Download of kopieer het opnieuw.',
    damaged: 'Het bestand is beschadigd en kan niet worden getoond.',
    unplayable:
      'Dit soort animatie kan niet bewegend worden bewaard. Sla hem eerst op als GIF of video.',
    unsupported: 'Dit apparaat kan dit soort afbeelding niet lezen. Sla hem eerst op als JPEG.',
    not_loaded:
      'De app heeft verbinding nodig om deze foto te openen. Maak verbinding en kies hem opnieuw.',
    cannot_read: 'Het bestand kon niet worden gelezen. Misschien is het verplaatst of verwijderd.',
  },
};
