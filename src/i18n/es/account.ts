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
    lost: '¿La has perdido? Un dispositivo con tu sesión abierta la muestra en Ajustes. Sin ella, este no puede abrir tus recuerdos.',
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
  },
  signOut: {
    action: 'Cerrar sesión',
    title: '¿Cerrar sesión en este dispositivo?',
    message:
      'Tus claves y borradores se borrarán de él. Para volver necesitarás tu contraseña y tu frase de recuperación.',
    unsent: {
      one: '%{count} recuerdo aún no se ha enviado. Si cierras sesión, se borrará para siempre.',
      other:
        '%{count} recuerdos aún no se han enviado. Si cierras sesión, se borrarán para siempre.',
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
      },
      remove: {
        title: 'Quitarlos',
        detail: 'Se eliminan de todas las cápsulas, también de las selladas y las abiertas.',
      },
    },
    successors: 'Nuevos responsables',
    successorFor: '¿Quién se encarga de «%{title}»?',
    soleMember: {
      one: 'No hay nadie más en %{titles}, así que se eliminará con todos sus recuerdos.',
      other: 'No hay nadie más en %{titles}, así que se eliminarán con todos sus recuerdos.',
    },
    unsent: {
      one: '%{count} recuerdo de este dispositivo no se ha enviado y se borrará.',
      other: '%{count} recuerdos de este dispositivo no se han enviado y se borrarán.',
    },
    chooseFirst: 'Elige primero qué pasa con tus recuerdos.',
    submit: 'Eliminar mi cuenta',
    confirmTitle: '¿Eliminar tu cuenta para siempre?',
    done: 'Tu cuenta se ha eliminado',
  },
  keepPlace: {
    title: 'Guarda tu sitio',
    intro:
      'Por ahora solo te conoce este dispositivo. Con una cuenta entrarás el día de apertura desde cualquier móvil.',
    later: 'Ahora no',
    eitherWay: 'Tus recuerdos cuentan igualmente, con tu nombre. Nunca te enviaremos correos.',
    done: 'Tu sitio está guardado',
  },
};
