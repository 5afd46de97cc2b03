import type { Catalogue } from '../catalogue';

export const photo: Catalogue['photo'] = {
  title: 'Añade tus fotos',
  dropNow: 'Suelta para añadir',
  choose: 'Elegir fotos',
  chooseMore: 'Añadir más',
  take: 'Hacer una foto',
  camera: 'Cámara',
  stop: 'Detener',
  skipped: {
    one: 'No se pudo añadir %{count} archivo',
    other: 'No se pudieron añadir %{count} archivos',
  },
  dismiss: 'Ocultar',
  fileFailure: '%{name}: %{cause}',
  cameraFailed: 'No se pudo abrir la cámara. Vuelve a intentarlo o elige una foto.',
  shutter: 'Disparar',
  faults: {
    empty: 'El archivo está vacío. Si está en la nube, descárgalo primero.',
    not_a_photo: 'Esto no es una foto. Elige un archivo JPEG, HEIC, PNG o WebP.',
    is_a_video: 'Esto es un vídeo. Añádelo en Vídeo.',
    too_many_bytes: 'El archivo es demasiado grande. Una foto puede ocupar hasta %{megabytes} MB.',
    too_many_pixels: 'La foto es demasiado grande. Puede tener hasta %{megapixels} megapíxeles.',
    cut_off: 'El archivo está incompleto. Descárgalo o cópialo de nuevo.',
    damaged: 'El archivo está dañado y no se puede mostrar.',
    unplayable:
      'Este tipo de animación no se puede guardar en movimiento. Guárdala antes como GIF o vídeo.',
    unsupported: 'Este dispositivo no puede leer este tipo de imagen. Guárdala primero como JPEG.',
    not_loaded: 'La app necesita conexión para abrir esta foto. Conéctate y vuelve a elegirla.',
    cannot_read: 'No se pudo leer el archivo. Puede que se haya movido o eliminado.',
  },
};
