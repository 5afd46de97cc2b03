import type { Catalogue } from '../catalogue';

export const notices: Catalogue['notices'] = {
  title: 'Notificaciones',
  permission: {
    granted:
      'Activadas para aperturas, cambios de fecha, solicitudes y recuerdos que se desvanecen',
    undetermined: 'Desactivadas. Toca para saber cuándo se abre una cápsula.',
    denied: 'Solo se muestran dentro de la app',
  },
  open: 'Ver',
  named: {
    opened: '«%{title}» se ha abierto',
    date_moved: '«%{title}» se abrirá ahora el %{date}',
    join_requested: '%{name} pide unirse a «%{title}»',
    admitted: 'Ya estás en «%{title}»',
    declined: 'Tu solicitud para unirte a «%{title}» se ha rechazado',
    invitation_locked: 'Una invitación a «%{title}» está en pausa por demasiados PIN incorrectos',
    guests_waiting: {
      one: '«%{title}» se abre pronto y %{name} aún espera que le admitan. Recuerdos en espera: %{memories}',
      other:
        '«%{title}» se abre pronto y %{count} personas aún esperan que las admitan, entre ellas %{name}. Recuerdos en espera: %{memories}',
    },
    fading_soon: {
      one: '%{count} recuerdo de «%{title}» se desvanecerá pronto si nadie lo revisa',
      other: '%{count} recuerdos de «%{title}» se desvanecerán pronto si nadie los revisa',
    },
    faded_unseen: {
      one: '%{count} recuerdo de «%{title}» se desvaneció sin verse. Se borrará el %{date} si no lo apruebas',
      other:
        '%{count} recuerdos de «%{title}» se desvanecieron sin verse. Se borrarán el %{date} si no los apruebas',
    },
    removed: '%{name} te ha quitado de una cápsula',
    role_changed: '%{name} ha cambiado tu rol en «%{title}» a %{role}',
    locked_out: '%{name} tiene claves nuevas y necesita otra invitación a «%{title}»',
    deletion_scheduled: 'Tu cuenta se eliminará el %{date} si no lo detienes',
  },
  unnamed: {
    opened: 'Se ha abierto una de tus cápsulas',
    date_moved: 'Una de tus cápsulas tiene nuevo día de apertura',
    join_requested: 'Alguien pide unirse a una de tus cápsulas',
    admitted: 'Te han admitido en una cápsula',
    declined: 'Tu solicitud para unirte a una cápsula se ha rechazado',
    invitation_locked: 'Una de tus invitaciones está en pausa por demasiados PIN incorrectos',
    guests_waiting: 'Una cápsula se abre pronto y aún hay invitados esperando',
    fading_soon: 'Hay recuerdos que se desvanecerán pronto si no los revisas',
    faded_unseen: 'Los recuerdos desvanecidos sin verse se borrarán pronto si no los apruebas',
    removed: 'Te han quitado de una cápsula',
    role_changed: 'Tu rol en una cápsula ha cambiado',
    locked_out: 'Alguien necesita otra invitación a una de tus cápsulas',
    deletion_scheduled: 'Tu cuenta se eliminará si no lo detienes',
  },
  list: {
    title: 'Avisos',
    news: 'Avisos, hay nuevos',
    empty: 'Nada nuevo',
    emptyHint: 'Aquí verás aperturas, cambios de fecha y solicitudes para unirse.',
  },
  calendar: {
    add: 'Añadir al calendario',
    event: 'Se abre «%{title}»',
    description: 'Tu cápsula del tiempo se abre hoy: %{url}',
    moved: 'La apertura ha cambiado desde que la añadiste a tu calendario.',
    update: 'Actualizar el calendario',
  },
};
