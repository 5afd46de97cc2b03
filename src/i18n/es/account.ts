import type { Catalogue } from '../catalogue';

export const account: Catalogue['account'] = {
  email: 'Correo electrónico',
  password: 'Contraseña',
  passwordHint: 'Al menos %{count} caracteres.',
  name: 'Tu nombre',
  nameHint: 'Lo verán las personas de tus cápsulas.',
  language: 'Idioma',
  invitationWaits: 'Tu invitación te espera. Inicia sesión o crea una cuenta para usarla.',
  signIn: {
    title: 'Guarda el hoy para después',
    intro: 'Fotos, voces y cartas, selladas para quien tú elijas hasta el día que tú elijas.',
    submit: 'Iniciar sesión',
    toSignUp: 'Crear una cuenta',
    forgot: '¿Olvidaste tu contraseña?',
    sessionEnded: 'Se ha cerrado tu sesión. Vuelve a entrar para seguir.',
  },
  signUp: {
    title: 'Crea tu cuenta',
    intro: 'Sin anuncios ni rastreadores, y nunca te enviaremos correos.',
    submit: 'Crear cuenta',
  },
  reset: {
    title: 'Elige una contraseña nueva',
    intro:
      'Tu frase de recuperación demuestra que eres tú. Se cerrará la sesión en tus otros dispositivos.',
    newPassword: 'Contraseña nueva',
    submit: 'Guardar contraseña',
  },
  server: {
    title: 'Servidor',
    address: 'Dirección del servidor',
    hint: 'Es el principio de cualquier enlace de invitación de tu grupo.',
    invalid: 'Escribe una dirección como https://capsule.example.com.',
    missing: 'Indica primero el servidor de tu grupo',
  },
  phrase: {
    label: 'Frase de recuperación',
    hint: 'Las 12 palabras en orden. No importan las mayúsculas ni los espacios.',
    title: 'Tu frase de recuperación',
    intro:
      'Estas 12 palabras desbloquean tus recuerdos en un dispositivo nuevo. Anótalas en orden y guárdalas bien.',
    warning:
      'Si pierdes esta frase, no podrás abrir tus recuerdos en un dispositivo nuevo. Nadie puede recuperarla por ti.',
    copy: 'Copiar',
    copied: 'Frase de recuperación copiada',
    written: 'Ya la he anotado',
    checkTitle: 'Comprueba tres palabras',
    checkIntro: 'Escríbelas desde tu copia, para saber que está bien.',
    word: 'Palabra %{position}',
    wrongWord: 'Esa no es la palabra %{position}. Revisa tu copia.',
    showAgain: 'Volver a ver las palabras',
    revealIntro: 'Escribe tu contraseña para verla. Asegúrate de que nadie mira.',
    reveal: 'Mostrar la frase',
    unknownWord: 'Revisa cómo está escrita la palabra %{position}, «%{word}».',
    wordCount: 'Hacen falta 12 palabras y has escrito %{count}.',
  },
  restore: {
    title: 'Restaura tus recuerdos',
    intro:
      'Este dispositivo aún no tiene las claves de %{email}. Tu frase de recuperación las desbloquea.',
    submit: 'Restaurar',
    lost: '¿La has perdido? Un dispositivo con tu sesión abierta la muestra en Ajustes.',
    neverMade:
      'Aún no tienes una frase. Termina «Guarda tu sitio» en el dispositivo con el que te uniste.',
  },
  settings: {
    general: 'General',
    privacy: 'Privacidad',
    account: 'Cuenta',
    nameSaved: 'Nombre guardado',
    phraseDetail: 'Se muestra con tu contraseña',
    promise: 'Cifrado en tu dispositivo. Sin anuncios ni rastreadores.',
    changeName: 'Cambiar el nombre',
  },
  blocked: {
    title: 'Personas bloqueadas',
    intro: 'No pueden pedir unirse a tus cápsulas. Desbloquearlas no las devuelve a ninguna.',
    empty: 'No hay nadie bloqueado',
    emptyHint: 'Puedes bloquear a alguien desde la lista de personas de una cápsula.',
    unblock: 'Desbloquear',
    unblockPerson: 'Desbloquear a %{name}',
    unblocked: 'Has desbloqueado a %{name}',
    mark: 'En tu lista de bloqueos',
  },
  signOut: {
    replaced:
      'Este dispositivo aún guarda tus claves anteriores y los recuerdos que no haya enviado. Al cerrar sesión se borran para siempre.',
    action: 'Cerrar sesión',
    title: '¿Cerrar sesión en este dispositivo?',
    message:
      'Tus claves y borradores se borrarán de él. Para volver necesitarás tu contraseña y tu frase de recuperación.',
    unsent: {
      one: '%{count} recuerdo aún no se ha enviado del todo. Si cierras sesión, lo que falta se borrará para siempre.',
      other:
        '%{count} recuerdos aún no se han enviado del todo. Si cierras sesión, lo que falta se borrará para siempre.',
    },
    anyway: 'Borrar y cerrar sesión',
    guest:
      'Tus claves solo están en este dispositivo y se borrarán. Los recuerdos enviados se quedan, pero para volver necesitarás una nueva invitación de un responsable.',
  },
  deletion: {
    title: 'Eliminar cuenta',
    intro:
      'Se borrarán tu nombre, tu correo y tus claves, y saldrás de todas las cápsulas. No se puede deshacer.',
    memories: 'Recuerdos compartidos',
    fate: {
      keep: {
        title: 'Dejarlos en las cápsulas',
        detail: 'Se quedan, a nombre de «Antiguo miembro».',
        outcome:
          'Tu cuenta se borra. Los recuerdos que hayas compartido se quedan en sus cápsulas, a nombre de «Antiguo miembro».',
      },
      remove: {
        title: 'Quitarlos',
        detail: 'Se eliminan de todas las cápsulas, también de las selladas y las abiertas.',
        outcome:
          'Tu cuenta se borra, y los recuerdos que hayas compartido se eliminan de todas las cápsulas.',
      },
    },
    successors: 'Nuevos responsables',
    successorFor: '¿Quién se encarga de «%{title}»?',
    soleMember: {
      one: 'No hay nadie más en %{titles}, así que se eliminará con todos sus recuerdos.',
      other: 'No hay nadie más en %{titles}, así que se eliminarán con todos sus recuerdos.',
    },
    unsent: {
      one: '%{count} recuerdo de este dispositivo no se ha enviado del todo y se borrará de él.',
      other:
        '%{count} recuerdos de este dispositivo no se han enviado del todo y se borrarán de él.',
    },
    chooseFirst: 'Elige primero qué pasa con tus recuerdos.',
    submit: 'Eliminar mi cuenta',
    confirmTitle: '¿Eliminar tu cuenta para siempre?',
    done: 'Tu cuenta se ha eliminado',
    withoutKeys:
      'Sin tus claves, la eliminación espera siete días y hasta entonces se puede detener. Donde no hay más responsables, se encarga el miembro más antiguo. Una cápsula sin nadie más se elimina.',
    submitLater: 'Eliminar en siete días',
    waiting: 'Esta cuenta se eliminará el %{date}',
    notYou: 'Si no lo has pedido tú, detenlo y cambia tu contraseña.',
    stop: 'Conservar mi cuenta',
    stopped: 'Tu cuenta no se eliminará',
  },
  keepPlace: {
    title: 'Guarda tu sitio',
    intro:
      'Por ahora solo te conoce este dispositivo. Con una cuenta entrarás el día de apertura desde cualquier móvil.',
    later: 'Ahora no',
    eitherWay: 'Tus recuerdos cuentan igualmente, con tu nombre. Nunca te enviaremos correos.',
    done: 'Tu sitio está guardado',
    emailTaken:
      'Si esa cuenta es tuya, pide a un responsable que vuelva a invitarte y abre el enlace donde tengas esa sesión. O usa aquí otro correo.',
  },
  confirm: {
    title: '¿Eres tú?',
    intro: 'Esto es difícil de deshacer, así que hace falta tu contraseña.',
  },
  changePassword: {
    title: 'Cambiar la contraseña',
    intro: 'Se cerrará la sesión en tus otros dispositivos.',
    current: 'Contraseña actual',
    done: 'Contraseña cambiada',
  },
  devices: {
    title: 'Dispositivos con sesión',
    intro: 'Si no reconoces alguno, cierra su sesión y cambia tu contraseña.',
    unnamed: 'Dispositivo desconocido',
    current: 'Este dispositivo',
    lastSeen: 'Último uso: %{date}',
    end: 'Cerrar sesión en %{name}',
    ended: 'Sesión cerrada en %{name}',
  },
  startAgain: {
    action: 'Empezar con claves nuevas',
    title: '¿Empezar con claves nuevas?',
    message:
      'Las claves nuevas no abren ninguna de tus cápsulas. Otro responsable debe volver a invitarte a cada una, y recuperarás tu sitio y tus recuerdos. Donde no hay más responsables que tú, nadie puede hacerlo. No se borra nada, y tu frase antigua sigue recuperándolo todo.',
    confirm: 'Crear claves nuevas',
  },
  oldPhrase: {
    title: 'Usar mi frase antigua',
    intro:
      'Recupera tus claves antiguas con todas sus cápsulas y cierra la sesión en tus otros dispositivos. Guarda también la frase nueva: las cápsulas en las que entraste por primera vez con ella la necesitan, o una invitación nueva.',
  },
  replaced: {
    message:
      'Tu cuenta recibió claves nuevas en otro dispositivo. Este aún tiene las antiguas y puede recuperarlo todo.',
    takeBack: 'Usar las claves antiguas',
    done: 'Has recuperado tus claves. Si no las cambiaste tú, cambia tu contraseña.',
  },
  lockedOut: {
    title: 'No puedes entrar en una cápsula para el %{date}',
    ask: 'Tu sitio y tus recuerdos siguen ahí. Para volver, pide una invitación nueva a un responsable: %{owners}.',
    noOwner: 'No tiene otro responsable que pueda invitarte. Tu frase antigua aún la abre.',
  },
  sheet: {
    print: 'Imprimir',
    title: 'Hoja de recuperación',
    howTo:
      'Abre esta dirección en cualquier móvil u ordenador e inicia sesión con este correo. Si has olvidado la contraseña, elige «%{forgot}». Después escribe las 12 palabras.',
    warning:
      'Quien tenga esta hoja puede abrir tus cápsulas. Guárdala con tus papeles importantes.',
  },
  soleOwner: {
    message:
      'No hay más responsables que tú, y se abre dentro de más de un año. Quien pierda su móvil y su frase, también tú, solo puede volver con ayuda de un responsable.',
    action: 'Añadir otro responsable',
  },
  inviteBack: {
    action: 'Volver a invitar',
    needed: 'Necesita otra invitación',
    lockedOut:
      '%{name} tiene claves nuevas y no puede hacer nada aquí sin otra invitación. Cualquiera con su contraseña podría haberlo hecho, así que envíasela tú en persona.',
    guest:
      '%{name} no tiene cuenta. En un móvil nuevo, una invitación desde aquí le devuelve este sitio y sus recuerdos.',
    returning: 'Vuelve con claves nuevas',
    replaces: 'Recibe el sitio y los recuerdos de %{name}',
  },
};
