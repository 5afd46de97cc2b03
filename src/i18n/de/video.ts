import type { Catalogue } from '../catalogue';

export const video: Catalogue['video'] = {
  title: 'Ein Moment in Bewegung',
  hint: 'Bis zu %{seconds} Sekunden. Ein längeres Video kannst du hier kürzen.',
  dropHint: 'Du kannst ein Video auch hierher ziehen.',
  record: 'Video aufnehmen',
  choose: 'Video auswählen',
  chooseAgain: 'Anderes Video nehmen',
  preparing: 'Dein Video wird vorbereitet …',
  recordingName: 'Deine Aufnahme',
  failures: {
    empty: 'Die Datei ist leer.',
    too_large: 'Die Datei ist größer als %{megabytes} MB. Kürze sie zuerst in deiner Galerie.',
    not_video:
      'Das ist kein Video, das sich hinzufügen lässt. Möglich sind MP4, MOV, 3GP, WebM und MKV.',
    cut_off: 'Die Datei ist unvollständig. Kopiere sie noch einmal oder lade sie neu herunter.',
    damaged: 'Die Datei ist beschädigt oder nicht lesbar. Versuche eine andere Kopie.',
    unsupported:
      'Bild oder Ton haben ein Format, das sich nicht übernehmen lässt. Exportiere das Video zuerst als MP4.',
    hidden_footage:
      'Die Datei enthält noch herausgeschnittene Szenen, die dieses Gerät nicht entfernen kann. Exportiere sie neu oder füge sie von einem anderen Gerät hinzu.',
  },
  undrawn: {
    title: 'Dieses Gerät kann das Video nicht zeigen',
    message:
      'Du kannst es trotzdem hinzufügen. Es bleibt vollständig erhalten, hat in der Kapsel aber kein Bild, und andere müssen es zum Ansehen vielleicht speichern.',
  },
  recorded: {
    needsConnection:
      'Deine Aufnahme bleibt auf diesem Gerät. Zum Vorbereiten braucht es eine Verbindung.',
    discardTitle: 'Diese Aufnahme verwerfen?',
    discardMessage: 'Sie ist nirgends sonst gespeichert.',
  },
  tooLong: {
    title: 'Dieses Video ist zu lang',
    body: '%{name} dauert %{length}. Kürze es auf höchstens %{seconds} Sekunden, um es hinzuzufügen.',
    trim: 'Video kürzen',
  },
  trimmer: {
    selected: '%{length} von %{total}',
    promise: 'Nur der umrahmte Teil wird hinzugefügt. Der Rest verlässt dieses Gerät nie.',
    fewStarts:
      'Nur der umrahmte Teil wird hinzugefügt. Dieses Video kann nur an den Punkten anfangen, damit nichts Weggekürztes mitkommt.',
    start: 'Anfang',
    end: 'Ende',
    position: 'Stelle im Ganzen',
    startEarlier: 'Früher anfangen',
    startLater: 'Später anfangen',
    endEarlier: 'Früher enden',
    endLater: 'Später enden',
    play: 'Auswahl abspielen',
    pause: 'Pause',
    noPreview:
      'Dieses Gerät kann das Bild dieses Videos nicht zeigen. Du kannst es trotzdem nach Zeit kürzen und hinzufügen.',
    confirm: 'Diesen Teil verwenden',
  },
  camera: {
    close: 'Kamera schließen',
    flip: 'Kamera wechseln',
    start: 'Aufnahme starten',
    stop: 'Aufnahme beenden',
    clock: '%{elapsed} / %{limit}',
    limit: 'Endet nach %{seconds} Sekunden von selbst',
    noMicrophone:
      'Es ließ sich kein Mikrofon starten. Schließe andere Apps, die es nutzen, oder wähle ein Video aus.',
    unavailable:
      'Es ließ sich keine Kamera starten. Schließe andere Apps, die sie nutzen, oder wähle ein Video aus.',
    failed:
      'Es wurde nichts aufgenommen. Prüfe, ob auf dem Gerät Platz ist, und versuche es noch einmal.',
  },
  player: {
    play: 'Video abspielen, %{length}',
    cannotDraw:
      'Dieses Gerät kann das Video nicht zeigen. Es bleibt vollständig erhalten: Öffne es auf einem anderen Gerät oder speichere es für einen anderen Player.',
  },
};
