import type { Catalogue } from '../catalogue';

export const video: Catalogue['video'] = {
  title: 'Een bewegend moment',
  hint: 'Maximaal %{seconds} seconden. Een langere video kun je hier inkorten.',
  dropHint: 'Je kunt een video ook hierheen slepen.',
  record: 'Video opnemen',
  choose: 'Video kiezen',
  chooseAgain: 'Andere video gebruiken',
  preparing: 'Je video wordt voorbereid…',
  recordingName: 'Je opname',
  failures: {
    empty: 'Het bestand is leeg.',
    too_large: 'Het bestand is groter dan %{megabytes} MB. Kort het eerst in je galerij in.',
    not_video: 'Dit is geen video die je kunt toevoegen. MP4, MOV, 3GP, WebM en MKV werken wel.',
    cut_off: 'Het bestand is onvolledig. Kopieer of download het opnieuw.',
    damaged: 'Het bestand is beschadigd of onleesbaar. Probeer een andere kopie.',
    unsupported:
      'Het beeld of geluid heeft een formaat dat niet bewaard kan worden. Exporteer de video eerst als MP4.',
    hidden_footage:
      'Er zitten nog weggeknipte beelden in, die dit apparaat niet kan verwijderen. Exporteer de video opnieuw of voeg hem toe vanaf een ander apparaat.',
  },
  undrawn: {
    title: 'Dit apparaat kan deze video niet tonen',
    message:
      'Je kunt hem toch toevoegen. Hij blijft volledig bewaard, maar heeft in de capsule geen afbeelding, en anderen moeten hem misschien opslaan om te kijken.',
  },
  recorded: {
    needsConnection:
      'Je opname blijft op dit apparaat bewaard. Om haar voor te bereiden is een verbinding nodig.',
    discardTitle: 'Deze opname weggooien?',
    discardMessage: 'Ze is nergens anders opgeslagen.',
  },
  tooLong: {
    title: 'Deze video is te lang',
    body: '%{name} duurt %{length}. Kort de video in tot maximaal %{seconds} seconden om hem toe te voegen.',
    trim: 'Video inkorten',
  },
  trimmer: {
    selected: '%{length} van %{total}',
    promise: 'Alleen het omlijste deel wordt toegevoegd. De rest verlaat dit apparaat nooit.',
    fewStarts:
      'Alleen het omlijste deel wordt toegevoegd. Deze video kan alleen bij de stippen beginnen, zodat niets van wat je wegknipt meegaat.',
    start: 'Begin',
    end: 'Einde',
    position: 'Plek in het geheel',
    startEarlier: 'Eerder beginnen',
    startLater: 'Later beginnen',
    endEarlier: 'Eerder eindigen',
    endLater: 'Later eindigen',
    play: 'Selectie afspelen',
    pause: 'Pauzeren',
    noPreview:
      'Dit apparaat kan het beeld van deze video niet tonen. Je kunt hem wel op tijd inkorten en toevoegen.',
    confirm: 'Dit deel gebruiken',
  },
  camera: {
    close: 'Camera sluiten',
    flip: 'Camera wisselen',
    start: 'Opname starten',
    stop: 'Opname stoppen',
    clock: '%{elapsed} / %{limit}',
    limit: 'Stopt vanzelf na %{seconds} seconden',
    noMicrophone:
      'Er kon geen microfoon worden gestart. Sluit andere apps die hem gebruiken of kies een video.',
    unavailable:
      'Er kon geen camera worden gestart. Sluit andere apps die haar gebruiken of kies een video.',
    failed:
      'Er is niets opgenomen. Controleer of er ruimte is op dit apparaat en probeer het opnieuw.',
  },
  player: {
    play: 'Video afspelen, %{length}',
    cannotDraw:
      'Dit apparaat kan deze video niet tonen. Hij blijft volledig bewaard: open hem op een ander apparaat of sla hem op voor een andere speler.',
  },
};
