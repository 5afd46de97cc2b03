import type { Catalogue } from '../catalogue';

export const review: Catalogue['review'] = {
  title: 'Revisión',
  approve: 'Aprobar',
  leaveOut: 'Descartar',
  skip: 'Saltar',
  readAgain: 'Ver la nueva versión',
  counter: '%{position} de %{total}',
  showGrid: 'Varios a la vez',
  showCards: 'De uno en uno',
  keys: '← descartar · → aprobar · S saltar · Z deshacer',
  together: 'Revisando con %{names}',
  toCapsule: 'Ir a la cápsula',
  enlarge: 'Ver de cerca',
  done: {
    approved: {
      one: '%{count} recuerdo aprobado',
      other: '%{count} recuerdos aprobados',
    },
    left_out: {
      one: '%{count} recuerdo descartado',
      other: '%{count} recuerdos descartados',
    },
  },
  changed: {
    approved: '%{name} ya aprobó este recuerdo.',
    left_out: '%{name} ya descartó este recuerdo.',
    pending: 'Este recuerdo vuelve a estar pendiente.',
    edited: '%{name} acaba de editar este recuerdo.',
    deleted: '%{name} eliminó este recuerdo.',
    faded: 'Este recuerdo acaba de desvanecerse. Aún puedes aprobarlo entre los desvanecidos.',
    unseen: 'Este recuerdo no se ha cargado en tu pantalla. Ábrelo para decidir.',
  },
  notApplied: 'Tu elección no se aplicó.',
  untouched: {
    one: '%{count} recuerdo no se cambió',
    other: '%{count} recuerdos no se cambiaron',
  },
  andMore: 'y %{count} más',
  finished: {
    title: 'No queda nada por revisar',
    message:
      'Los recuerdos nuevos aparecerán aquí. Cuando todos hayan añadido los suyos, sella la cápsula.',
  },
  tabs: {
    label: 'Estado de revisión',
    pending: 'Pendientes',
    approved: 'Aprobados',
    left_out: 'Descartados',
  },
  empty: {
    approved: 'Aún no hay nada aprobado',
    left_out: 'No hay nada descartado',
    hint: 'Hasta que selles la cápsula, aquí puedes cambiar cualquier decisión.',
  },
  filter: {
    person: 'Filtrar por persona',
    kind: 'Filtrar por tipo',
    everyone: 'Todos',
    everything: 'Todo tipo',
    count: {
      one: '%{count} recuerdo',
      other: '%{count} recuerdos',
    },
    none: 'Nada coincide con estos filtros',
    clear: 'Quitar los filtros',
    onePerson: 'Una persona',
  },
  select: {
    tile: 'Seleccionar: %{memory}',
    all: 'Seleccionar todo (%{count})',
    count: {
      one: '%{count} seleccionado',
      other: '%{count} seleccionados',
    },
    clear: 'Quitar la selección',
    approve: 'Aprobar %{count}',
    leaveOut: 'Descartar %{count}',
    allSeen: { one: 'Seleccionar %{count} visto', other: 'Seleccionar los %{count} vistos' },
    unseen: 'Desplázate para ver %{count} más',
    new: 'Nuevo',
    showNew: { one: 'Ver %{count} nuevo', other: 'Ver %{count} nuevos' },
    these: 'Seleccionar',
  },
  seal: {
    action: 'Sellar la cápsula',
    pending: {
      one: '%{count} recuerdo por revisar',
      other: '%{count} recuerdos por revisar',
    },
    title: '¿Sellar esta cápsula?',
    kept: {
      one: 'Se conserva %{count} recuerdo.',
      other: 'Se conservan %{count} recuerdos.',
    },
    leftOut: {
      one: 'Se descarta %{count}.',
      other: 'Se descartan %{count}.',
    },
    uploading: {
      one: '%{count} subida sigue en curso y ya no entrará.',
      other: '%{count} subidas siguen en curso y ya no entrarán.',
    },
    noUploads: 'No hay ninguna subida en curso.',
    warning:
      'Nadie podrá ver, añadir ni cambiar nada hasta que se abra el %{date}. No se puede deshacer.',
    confirm: 'Sellar',
    done: 'Cápsula sellada',
    faded: {
      one: 'Una vez sellada la cápsula, ya no se podrá aprobar.',
      other: 'Una vez sellada la cápsula, ya no se podrán aprobar.',
    },
  },
  saving: { one: 'Guardando %{count} decisión…', other: 'Guardando %{count} decisiones…' },
  lost: {
    title: { one: '%{count} decisión no se guardó', other: '%{count} decisiones no se guardaron' },
    interrupted: 'El servidor no respondió.',
    again: 'Vuelve a decidir.',
    dismiss: 'Cerrar este mensaje',
    elsewhere: 'Tus últimas decisiones no se guardaron. Abre Revisión para decidir de nuevo.',
  },
  faded: {
    count: { one: '%{count} desvanecido sin verse', other: '%{count} desvanecidos sin verse' },
    fate: {
      one: 'Se borrará en la apertura si no lo apruebas.',
      other: 'Se borrarán en la apertura si no los apruebas.',
    },
    show: 'Ver',
    review: 'Revisar lo desvanecido',
  },
  order: {
    label: 'Orden',
    taken: 'Fecha de captura',
    fading: 'Más urgentes',
    newest: 'Más recientes',
  },
  gridKeys:
    'Flechas mover · Espacio seleccionar · Mayús ampliar · Intro abrir · A aprobar · L descartar · Z deshacer',
  playKeys: 'Espacio reproducir · X velocidad',
  speed: 'Velocidad: %{rate}',
  erase: {
    action: 'Borrar %{count}',
    title: { one: '¿Borrar %{count} recuerdo ahora?', other: '¿Borrar %{count} recuerdos ahora?' },
    message:
      'Esto libera unos %{size} en la cápsula. Lo borrado desaparece también para su autor y no se puede recuperar.',
    confirm: 'Borrar para siempre',
    done: { one: '%{count} recuerdo borrado', other: '%{count} recuerdos borrados' },
  },
  bursts: {
    title: 'Fotos parecidas',
    found: {
      one: '%{count} grupo de fotos parecidas',
      other: '%{count} grupos de fotos parecidas',
    },
    compare: 'Comparar %{count} parecidas',
    hint: 'Marca las que quieras conservar. Las demás se descartan.',
    sharpest: 'La más nítida',
    approvedBy: 'Aprobada por %{name}',
    keep: 'Conservar %{kept}, descartar %{others}',
    seeAll: 'Míralas todas primero',
    keys: '1 a 9 marcar · A confirmar · S saltar · Z deshacer',
  },
};
