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
  undoLast: 'Deshacer la última decisión',
  undone: 'Decisión deshecha',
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
    faded: 'Este recuerdo acaba de desvanecerse. Aún puedes aprobarlo en Descartados.',
    unreadable: 'Este recuerdo no se puede descifrar, así que no se puede aprobar.',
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
    approveFrom: 'Aprobar estos %{count} de %{name}',
  },
  duplicates: {
    title: 'Fotos idénticas',
    found: {
      one: '%{count} foto se añadió más de una vez',
      other: '%{count} fotos se añadieron más de una vez',
    },
    copies: '%{count} copias idénticas',
    hint: 'Toca la copia que quieras conservar. Las demás se descartan.',
    alsoFrom: 'La misma foto de %{names}',
    alreadyApproved: 'La copia de %{name} ya está aprobada',
    keepOne: 'Dejar una',
    keepEach: 'Dejar una de cada',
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
  },
};
