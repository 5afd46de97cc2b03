import type { Catalogue } from '../catalogue';

export const memory: Catalogue['memory'] = {
  kind: {
    unknown: 'Recuerdo',
    photo: 'Foto',
    video: 'Vídeo',
    voice: 'Nota de voz',
    letter: 'Carta',
  },
  from: {
    unknown: 'Recuerdo de %{name}',
    photo: 'Foto de %{name}',
    video: 'Vídeo de %{name}',
    voice: 'Nota de voz de %{name}',
    letter: 'Carta de %{name}',
  },
  state: {
    pending: 'Pendiente',
    approved: 'Aprobado',
    left_out: 'Descartado',
    faded: 'Desvanecido',
  },
  fate: {
    pending: 'Se desvanece si ningún responsable lo aprueba a tiempo.',
    approved: 'Se queda en la cápsula y no se desvanecerá.',
    left_out: 'Se eliminará en la apertura. Hasta el sellado, un responsable aún puede aprobarlo.',
    faded: 'Nadie lo revisó a tiempo. Hasta el sellado, un responsable aún puede aprobarlo.',
  },
  empty: {
    title: 'Aún no hay recuerdos',
    owner:
      'Añade la primera foto, vídeo, nota de voz o carta, e invita a otros a añadir los suyos.',
    contributor:
      'Añade una foto, un vídeo, una nota de voz o una carta. Hasta la apertura solo verás los tuyos.',
    openTitle: 'Esta cápsula está vacía',
    open: 'No se aprobó ningún recuerdo antes de la apertura.',
  },
  surprise: 'Sorpresa',
  surpriseHint: 'Solo tú puedes verla hasta la apertura.',
  fades: 'Se desvanece %{when}',
  fadeDay: 'Día en que se desvanece: %{date}',
  timeLeft: 'Tiempo para decidir: %{span}',
  decidedBy: 'Lo decidió %{name}.',
  added: 'Añadido el %{date}',
  details: 'Detalles',
  date: 'Fecha',
  place: 'Lugar',
  people: 'Personas',
  previous: 'Recuerdo anterior',
  next: 'Recuerdo siguiente',
  editLetter: 'Editar la carta',
  editDetails: 'Editar los detalles',
  share: 'Compartir',
  deleteTitle: '¿Eliminar este recuerdo?',
  deleteMessage: 'Saldrá de la cápsula para siempre, aunque esté aprobado.',
  deleted: 'Recuerdo eliminado',
  gone: 'Este recuerdo no está aquí',
  cannotShow: 'No se puede mostrar este recuerdo',
  damaged: 'La imagen está dañada.',
  unreadable: 'Actualiza la app para verlo',
  unreadableDetail:
    'Esta versión de la app no puede leer este recuerdo. Actualiza la app. Si no basta, el recuerdo está dañado.',
  sent: 'Enviado, a la espera de los responsables',
  sentHint:
    'La cuenta atrás de un recuerdo es el tiempo que tienen para aprobarlo. Tú no tienes que hacer nada más.',
  countdownOver: 'Se decidió antes de ese día, así que la cuenta atrás ya no se aplica.',
  undated: 'Sin fecha',
};
