import type { Catalogue } from '../catalogue';

export const letter: Catalogue['letter'] = {
  label: 'Dein Brief',
  placeholder: 'An uns, in der Zukunft …',
  empty: 'Schreib zuerst etwas.',
  pasteTooLong: 'Das ist zu lang zum Einfügen. Kopiere höchstens %{count} Zeichen auf einmal.',
  overLimit: {
    one: '%{count} Zeichen zu viel. Nichts wurde abgeschnitten: Kürze den Brief, um ihn zu senden.',
    other:
      '%{count} Zeichen zu viel. Nichts wurde abgeschnitten: Kürze den Brief, um ihn zu senden.',
  },
  editorFailed:
    'Der Editor konnte nicht geladen werden. Prüfe deine Verbindung; dein Entwurf ist sicher.',
  formatting: 'Formatierung',
  hideKeyboard: 'Tastatur ausblenden',
  format: {
    bold: 'Fett',
    italic: 'Kursiv',
    underline: 'Unterstrichen',
    heading: 'Titel',
    subheading: 'Untertitel',
    bullet: 'Aufzählung',
    numbered: 'Nummerierte Liste',
  },
  stationery: 'Briefpapier',
  paper: {
    heirloom: 'Erbstück',
    garden: 'Garten',
    airmail: 'Luftpost',
    midnight: 'Nacht',
    seaside: 'Am Meer',
    blossom: 'Blüte',
    confetti: 'Konfetti',
    trail: 'Berge',
  },
};
