import type { Catalogue } from '../catalogue';

export const letter: Catalogue['letter'] = {
  label: 'Tu carta',
  placeholder: 'Querido futuro:',
  empty: 'Escribe algo primero.',
  pasteTooLong: 'Es demasiado largo para pegarlo. Copia hasta %{count} caracteres cada vez.',
  overLimit: {
    one: 'Sobra %{count} carácter. No se ha cortado nada: acorta la carta para enviarla.',
    other: 'Sobran %{count} caracteres. No se ha cortado nada: acorta la carta para enviarla.',
  },
  editorFailed: 'No se pudo descargar el editor. Revisa tu conexión; tu borrador está a salvo.',
  formatting: 'Formato',
  hideKeyboard: 'Ocultar el teclado',
  format: {
    bold: 'Negrita',
    italic: 'Cursiva',
    underline: 'Subrayado',
    heading: 'Título',
    subheading: 'Subtítulo',
    bullet: 'Lista con viñetas',
    numbered: 'Lista numerada',
  },
  stationery: 'Papel de carta',
  paper: {
    heirloom: 'Reliquia',
    garden: 'Jardín',
    airmail: 'Por avión',
    midnight: 'Noche',
    seaside: 'Mar',
    blossom: 'Cerezo',
    confetti: 'Confeti',
    trail: 'Sendero',
  },
};
