import type { Catalogue } from '../catalogue';

export const video: Catalogue['video'] = {
  title: 'Un momento en movimiento',
  hint: 'Hasta %{seconds} segundos. Aquí puedes recortar un vídeo más largo.',
  dropHint: 'También puedes soltar un vídeo aquí.',
  record: 'Grabar vídeo',
  choose: 'Elegir un vídeo',
  chooseAgain: 'Usar otro vídeo',
  preparing: 'Preparando tu vídeo…',
  recordingName: 'Tu grabación',
  failures: {
    empty: 'El archivo está vacío.',
    too_large: 'El archivo ocupa más de %{megabytes} MB. Acórtalo antes en tu galería.',
    not_video: 'No es un vídeo que se pueda añadir. Sirven MP4, MOV, 3GP, WebM y MKV.',
    cut_off: 'El archivo está incompleto. Cópialo o descárgalo de nuevo.',
    damaged: 'El archivo está dañado o no se puede leer. Prueba con otra copia.',
    unsupported:
      'La imagen o el sonido tienen un formato que no se puede conservar. Expórtalo antes como MP4.',
    hidden_footage:
      'Aún contiene escenas recortadas que este dispositivo no puede quitar. Expórtalo de nuevo o añádelo desde otro dispositivo.',
  },
  undrawn: {
    title: 'Este dispositivo no puede mostrar el vídeo',
    message:
      'Aun así puedes añadirlo. Se conserva entero, pero no tendrá imagen en la cápsula y quizá los demás tengan que guardarlo para verlo.',
  },
  recorded: {
    needsConnection:
      'Tu grabación se conserva en este dispositivo. Para prepararla hace falta conexión.',
    discardTitle: '¿Descartar esta grabación?',
    discardMessage: 'No está guardada en ningún otro sitio.',
  },
  tooLong: {
    title: 'Este vídeo es demasiado largo',
    body: '%{name} dura %{length}. Recórtalo a %{seconds} segundos o menos para añadirlo.',
    trim: 'Recortar vídeo',
  },
  trimmer: {
    selected: '%{length} de %{total}',
    promise: 'Solo se añade la parte enmarcada. El resto nunca sale de este dispositivo.',
    fewStarts:
      'Solo se añade la parte enmarcada. Este vídeo solo puede empezar en los puntos, para que no quede nada de lo que recortes.',
    start: 'Inicio',
    end: 'Final',
    position: 'Posición en el total',
    startEarlier: 'Empezar antes',
    startLater: 'Empezar después',
    endEarlier: 'Terminar antes',
    endLater: 'Terminar después',
    play: 'Reproducir la selección',
    pause: 'Pausar',
    noPreview:
      'Este dispositivo no puede mostrar la imagen de este vídeo. Aun así puedes recortarlo por tiempo y añadirlo.',
    confirm: 'Usar esta parte',
  },
  camera: {
    close: 'Cerrar la cámara',
    flip: 'Cambiar de cámara',
    start: 'Empezar a grabar',
    stop: 'Detener la grabación',
    clock: '%{elapsed} / %{limit}',
    limit: 'Se detiene sola a los %{seconds} segundos',
    noMicrophone:
      'No se ha podido iniciar ningún micrófono. Cierra otras apps que lo usen o elige un vídeo.',
    unavailable:
      'No se ha podido iniciar ninguna cámara. Cierra otras apps que la usen o elige un vídeo.',
    failed:
      'No se ha grabado nada. Comprueba que haya espacio en el dispositivo e inténtalo de nuevo.',
  },
  player: {
    play: 'Reproducir vídeo, %{length}',
    cannotDraw:
      'Este dispositivo no puede mostrar el vídeo. Se conserva entero: ábrelo en otro dispositivo o guárdalo y usa otro reproductor.',
  },
};
