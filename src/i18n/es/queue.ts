import type { Catalogue } from '../catalogue';

export const queue: Catalogue['queue'] = {
  title: 'Bandeja de salida',
  emptyTitle: 'Todo está entregado',
  emptyMessage: 'Los recuerdos esperan aquí, cifrados, hasta llegar a su cápsula.',
  onTheWay: 'En camino',
  unsentEdits: 'Cambios sin enviar',
  banner: {
    sending: 'Enviando %{position} de %{total}',
    unsent: 'Guardado aquí, aún sin enviar',
    waiting: {
      one: '%{count} recuerdo espera conexión.',
      other: '%{count} recuerdos esperan conexión.',
    },
    arrived: {
      one: 'Tu recuerdo ha llegado',
      other: 'Han llegado los %{count}',
    },
    bothArrived: 'Han llegado los dos',
    thanks: '¡Gracias!',
    undelivered: {
      one: '%{count} recuerdo no se entregó',
      other: '%{count} recuerdos no se entregaron',
    },
    decide: 'Elige qué hacer',
  },
  keepOpen: {
    page: 'Deja esta página abierta.',
    app: 'Deja la app abierta.',
  },
  originals: {
    title: 'Originales',
    sending: {
      one: '%{count} original a tamaño completo va en camino, faltan %{size}.',
      other: '%{count} originales a tamaño completo van en camino, faltan %{size}.',
    },
    waitingForConnection: {
      one: '%{count} original a tamaño completo espera conexión.',
      other: '%{count} originales a tamaño completo esperan conexión.',
    },
    waitingForWifi: {
      one: '%{count} original a tamaño completo espera una red wifi.',
      other: '%{count} originales a tamaño completo esperan una red wifi.',
    },
    outstanding: {
      one: '%{count} original aún no ha llegado. Puede llegar también después de sellar. Si no llega, se queda la copia reducida.',
      other:
        '%{count} originales aún no han llegado. Pueden llegar también después de sellar. Si no llegan, se quedan las copias reducidas.',
    },
    why: 'Ya ha llegado una copia reducida. El original puede llegar incluso con la cápsula sellada.',
    damaged: {
      one: 'Un original está dañado en este dispositivo y no se puede enviar. La cápsula conserva su copia reducida.',
      other:
        '%{count} originales están dañados en este dispositivo y no se pueden enviar. La cápsula conserva sus copias reducidas.',
    },
  },
  copy: {
    original: 'El original está en la cápsula',
    small: 'Copia reducida',
    outstanding:
      'El original no ha llegado. Se enviará solo cuando se vuelva a abrir la app en el dispositivo que lo añadió.',
  },
  wifiHold: {
    title: 'Enviar originales solo con wifi',
    detail: 'Las copias reducidas se envían al momento, también con datos móviles.',
  },
  status: {
    arrived: 'Ha llegado',
    queued: 'En cola',
    offline: 'Esperando conexión',
    retrying: 'Se reintentará automáticamente',
    sending: 'Enviando',
    undelivered: 'No entregado',
    damaged: 'Registro dañado',
  },
  damaged:
    'El registro de este recuerdo está dañado en este dispositivo y no se puede enviar. Tus otros recuerdos no se ven afectados.',
  removedFromCapsule: 'Ya no eres miembro de esa cápsula, o se eliminó.',
  progress: '%{sent} de %{total}',
  kept: {
    page: 'Está guardado y cifrado en este navegador. Se envía mientras esta página esté abierta, y el navegador puede borrarlo tras una semana sin visitas.',
    app: 'Se queda cifrado en este teléfono hasta que llegue.',
  },
  retry: 'Reintentar ahora',
  cancel: 'Cancelar el envío',
  cancelTitle: '¿Cancelar este envío?',
  discardTitle: '¿Borrar este recuerdo?',
  discardMessage: 'No ha llegado a ninguna cápsula y se borrará de la app para siempre.',
  keep: 'Conservarlo',
  save: 'Guardar en el dispositivo',
  saveAll: 'Guardar los %{count}',
  notSaved: {
    one: '%{count} recuerdo no se pudo leer y no se ha guardado.',
    other: '%{count} recuerdos no se pudieron leer y no se han guardado.',
  },
  redirect: 'Enviar a otra cápsula',
  redirectAll: 'Enviar los %{count} a otra cápsula',
  noOtherCapsule: 'Ahora mismo no puedes añadirlo a ninguna otra cápsula.',
  redirected: 'De camino a «%{title}»',
  saved: 'Guardado en este dispositivo',
};
