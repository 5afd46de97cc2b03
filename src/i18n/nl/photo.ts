import type { Catalogue } from '../catalogue';

export const photo: Catalogue['photo'] = {
  title: 'Voeg je foto’s toe',
  hint: 'Tot %{count} tegelijk, in volle kwaliteit. De locatie wordt eerst verwijderd.',
  dropHint: 'Je kunt foto’s ook hierheen slepen of plakken.',
  dropNow: 'Laat los om toe te voegen',
  choose: 'Foto’s kiezen',
  chooseMore: 'Meer kiezen',
  take: 'Foto maken',
  camera: 'Camera',
  preparing: 'Foto %{current} van %{total} voorbereiden',
  preparingOne: 'Je foto wordt voorbereid',
  stop: 'Stoppen',
  keptFirst: {
    one: 'Je kunt %{limit} foto’s tegelijk toevoegen, dus alleen de eerste is overgenomen.',
    other: 'Je kunt %{limit} foto’s tegelijk toevoegen, dus de eerste %{count} zijn overgenomen.',
  },
  full: 'Meer dan %{limit} foto’s kan niet in één keer. Voeg deze toe en kies daarna meer.',
  skipped: {
    one: '%{count} bestand kon niet worden toegevoegd',
    other: '%{count} bestanden konden niet worden toegevoegd',
  },
  dismiss: 'Verbergen',
  fileFailure: '%{name}: %{cause}',
  pickerFailed:
    'Je foto’s konden niet worden geopend. Kijk of er ruimte vrij is op het apparaat en probeer het opnieuw.',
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
