import type { Catalogue } from '../catalogue';

export const letter: Catalogue['letter'] = {
  label: 'Je brief',
  placeholder: 'Aan ons, later…',
  empty: 'Schrijf eerst iets.',
  pasteTooLong: 'Dat is te lang om te plakken. Kopieer hoogstens %{count} tekens tegelijk.',
  overLimit: {
    one: '%{count} teken te veel. Er is niets afgeknipt: kort de brief in om hem te versturen.',
    other: '%{count} tekens te veel. Er is niets afgeknipt: kort de brief in om hem te versturen.',
  },
  editorFailed:
    'De editor kon niet worden gedownload. Controleer je verbinding; je concept is veilig.',
  formatting: 'Opmaak',
  hideKeyboard: 'Toetsenbord verbergen',
  format: {
    bold: 'Vet',
    italic: 'Cursief',
    underline: 'Onderstreept',
    heading: 'Kop',
    subheading: 'Tussenkop',
    bullet: 'Opsomming',
    numbered: 'Genummerde lijst',
  },
  stationery: 'Briefpapier',
  paper: {
    heirloom: 'Erfstuk',
    garden: 'Tuin',
    airmail: 'Luchtpost',
    midnight: 'Nacht',
    seaside: 'Aan zee',
    blossom: 'Bloesem',
    confetti: 'Confetti',
    trail: 'Bergpad',
  },
};
