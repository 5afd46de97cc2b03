import type { Catalogue } from '../catalogue';

export const voice: Catalogue['voice'] = {
  title: 'Dilo con tu propia voz',
  hint: 'Hasta %{minutes} minutos. Puedes escucharla antes de añadirla.',
  start: 'Empezar a grabar',
  stop: 'Detener la grabación',
  pause: 'Pausar la grabación',
  resume: 'Reanudar la grabación',
  recording: 'Grabando',
  paused: 'En pausa',
  timeLeft: 'Quedan %{time}',
  saving: 'Guardando tu grabación…',
  recordAgain: 'Grabar de nuevo',
  notKept: 'Tu grabación aún no está guardada',
  choose: 'Elegir un archivo de audio',
  trim: 'Recortar',
  continue: 'Seguir grabando',
  notRecorded: {
    tooShort: 'Ha sido demasiado corto. Habla un poco más.',
    empty: 'No se ha grabado nada. Comprueba que el micrófono no esté silenciado.',
    unavailable:
      'No se ha podido iniciar ningún micrófono. Termina la llamada o conecta uno e inténtalo de nuevo.',
  },
  failures: {
    empty: 'El archivo está vacío.',
    too_large: 'El archivo ocupa más de %{megabytes} MB. Acórtalo primero.',
    too_short: 'El audio dura menos de medio segundo.',
    cut_off: 'El archivo está incompleto. Cópialo o descárgalo de nuevo.',
    damaged: 'El archivo está dañado o no se puede leer. Prueba con otra copia.',
    unsupported:
      'No es un archivo de audio que se pueda añadir. Sirven M4A, MP3, WAV, Ogg, Opus y FLAC.',
  },
  trimmer: {
    title: 'Recortar audio',
    noPreview:
      'Este dispositivo no puede reproducir este audio. Aun así, puedes recortarlo por tiempo y añadirlo.',
  },
  ended: {
    limit: 'Han pasado %{minutes} minutos. Tu grabación está guardada.',
    interrupted: 'La grabación se ha interrumpido. Lo que has dicho está guardado.',
  },
  player: {
    play: 'Reproducir la nota de voz',
    pause: 'Pausar la nota de voz',
    position: 'Posición en la nota de voz',
    busy: 'Ahora no se puede reproducir sonido. Termina la llamada e inténtalo de nuevo.',
    cannotPlay:
      'Este dispositivo no puede reproducir la nota de voz. Se conserva entera: ábrela en otro dispositivo.',
  },
};
