import type { Catalogue } from '../catalogue';

export const letter: Catalogue['letter'] = {
  label: 'Ta lettre',
  placeholder: 'À nous, plus tard…',
  empty: "Écris d'abord quelque chose.",
  pasteTooLong: 'C’est trop long à coller. Copie au plus %{count} caractères à la fois.',
  overLimit: {
    one: "%{count} caractère de trop. Rien n'a été coupé : raccourcis la lettre pour l'envoyer.",
    other: "%{count} caractères de trop. Rien n'a été coupé : raccourcis la lettre pour l'envoyer.",
  },
  editorFailed:
    "L'éditeur n'a pas pu être téléchargé. Vérifie ta connexion ; ton brouillon est conservé.",
  formatting: 'Mise en forme',
  hideKeyboard: 'Masquer le clavier',
  format: {
    bold: 'Gras',
    italic: 'Italique',
    underline: 'Souligné',
    heading: 'Titre',
    subheading: 'Sous-titre',
    bullet: 'Liste à puces',
    numbered: 'Liste numérotée',
  },
  stationery: 'Papier à lettres',
  paper: {
    heirloom: 'Héritage',
    garden: 'Jardin',
    airmail: 'Par avion',
    midnight: 'Minuit',
    seaside: 'Rivage',
    blossom: 'Cerisier',
    confetti: 'Confettis',
    trail: 'Sentier',
  },
};
