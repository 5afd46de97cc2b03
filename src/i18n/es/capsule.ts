import type { Catalogue } from '../catalogue';

export const capsule: Catalogue['capsule'] = {
  untitled: 'Título ilegible',
  state: {
    collecting: 'Recopilando',
    sealed: 'Sellada',
    open: 'Abierta',
  },
  opensWhen: 'Se abre %{when}',
  openedOn: 'Se abrió el %{date}',
  openingNow: 'Se está abriendo',
  faces: { one: 'Personas: %{count} miembro', other: 'Personas: %{count} miembros' },
  people: 'Personas',
  home: {
    title: 'Tus cápsulas',
    emptyTitle: 'Algo para abrir más adelante',
    emptyMessage:
      'Reúne fotos, vídeos, voces y cartas con tu gente. Luego séllalos hasta el día que elijas.',
    createFirst: 'Crea tu primera cápsula',
    joinWithInvitation: 'Unirse con una invitación',
    join: 'Unirse',
    asked: 'Pediste unirte %{when}',
  },
  waitingForOwner: 'Esperando a un responsable',
  tasks: {
    waiting: { one: '%{count} recuerdo en espera', other: '%{count} recuerdos en espera' },
    firstFade: {
      one: 'Sin revisar, se desvanece %{when}',
      other: 'El primero se desvanece %{when}',
    },
    reviewAndSeal: 'Revisar y sellar',
    nothingWaiting: 'No hay nada en espera',
    requests: { one: '%{count} persona quiere unirse', other: '%{count} personas quieren unirse' },
  },
  hero: {
    opensIn: 'Se abre en',
    opened: 'Abierta',
    inside: { one: '%{count} recuerdo dentro', other: '%{count} recuerdos dentro' },
    yoursInside: { one: '%{count} recuerdo tuyo dentro', other: '%{count} recuerdos tuyos dentro' },
    review: {
      approved: 'Aprobados',
      pending: 'En espera',
      left_out: 'Descartados',
      faded: 'Desvanecidos',
    },
    kind: {
      photo: { one: 'Foto', other: 'Fotos' },
      video: { one: 'Vídeo', other: 'Vídeos' },
      voice: { one: 'Voz', other: 'Voces' },
      letter: { one: 'Carta', other: 'Cartas' },
    },
  },
  sealedNote: 'Nadie puede mirar dentro hasta que se abra, para todos a la vez.',
  viewerNote: 'Se están reuniendo recuerdos. Los verás cuando se abra la cápsula.',
  gone: {
    title: 'No estás en esta cápsula',
    message:
      'Saliste, un responsable te quitó o ya no existe. Con una nueva invitación puedes volver a pedirlo.',
  },
  form: {
    newTitle: 'Nueva cápsula',
    settingsTitle: 'Ajustes de la cápsula',
    title: 'Título',
    titleExample: 'Los 18 de Mía',
    addCover: 'Añadir portada',
    changeCover: 'Cambiar portada',
    removeCover: 'Quitar portada',
    opening: 'Día y hora de apertura',
    openingHint: 'Se abre %{when}, para todos a la vez. Aún podrás cambiar el día.',
    movingHint: 'Se abrirá %{when}. Se avisará a todos en la cápsula.',
    openingMissing: 'Escribe la fecha y la hora completas.',
    create: 'Crear cápsula',
    saved: 'Cambios guardados',
    discardTitle: '¿Descartar los cambios?',
    keepEditing: 'Seguir editando',
    fadeSooner: {
      one: '%{count} recuerdo pendiente se desvanecerá antes, el %{date}, si nadie lo revisa.',
      other:
        '%{count} recuerdos pendientes se desvanecerán antes, el %{date}, si nadie los revisa.',
    },
    fadedErased: {
      one: '%{count} recuerdo desvanecido sin verse se borrará el %{date}.',
      other: '%{count} recuerdos desvanecidos sin verse se borrarán el %{date}.',
    },
  },
  leave: {
    action: 'Salir',
    title: '¿Salir de esta cápsula?',
    just_leaves:
      'Tus recuerdos se quedan dentro, pero no podrás volver a verla sin una nueva invitación.',
    needs_successor:
      'Eres su único responsable, así que elige quién te releva. Tus recuerdos se quedan dentro.',
    deletes_capsule:
      'No hay más miembros que tú. Si sales, se elimina la cápsula con todos sus recuerdos. Si otras personas añadieron alguno, quien aloja el servidor puede recuperarla durante 30 días.',
    confirm: 'Salir de la cápsula',
    confirmDelete: 'Eliminar cápsula',
    left: 'Has salido de la cápsula',
    deleted: 'Cápsula eliminada',
  },
  activity: {
    title: 'Actividad',
    today: 'Hoy',
    earlier: 'Ver anteriores',
    created: '%{actor} creó la cápsula',
    invited: { one: '%{actor} creó una invitación', other: '%{actor} creó %{count} invitaciones' },
    joined: '%{subject} se unió',
    role_changed: '%{actor} cambió el rol de %{subject}',
    memory_added: {
      one: '%{actor} añadió un recuerdo',
      other: '%{actor} añadió %{count} recuerdos',
    },
    approved: {
      one: '%{actor} aprobó un recuerdo de %{subject}',
      other: '%{actor} aprobó %{count} recuerdos de %{subject}',
    },
    left_out: {
      one: '%{actor} descartó un recuerdo de %{subject}',
      other: '%{actor} descartó %{count} recuerdos de %{subject}',
    },
    faded: {
      one: 'Un recuerdo de %{subject} se desvaneció sin revisar',
      other: '%{count} recuerdos de %{subject} se desvanecieron sin revisar',
    },
    deleted: { one: '%{actor} eliminó un recuerdo', other: '%{actor} eliminó %{count} recuerdos' },
    sealed: '%{actor} selló la cápsula',
    opened: 'La cápsula se abrió',
    date_moved: '%{actor} cambió la apertura al %{date}',
    left: '%{subject} salió',
    removed: '%{actor} quitó a %{subject}',
    kind: {
      photo: 'Foto',
      video: 'Vídeo',
      voice: 'Nota de voz',
      letter: 'Carta',
    },
    erased: {
      one: '%{actor} borró un recuerdo descartado de %{subject}',
      other: '%{actor} borró %{count} recuerdos descartados de %{subject}',
    },
  },
};
