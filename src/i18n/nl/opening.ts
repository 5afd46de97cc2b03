import type { Catalogue } from '../catalogue';

export const opening: Catalogue['opening'] = {
  play: 'Afspelen',
  playOn: 'Capsule vanaf hier afspelen',
  pause: 'Capsule pauzeren',
  archive: {
    title: 'Alles downloaden',
    size: {
      one: '%{count} herinnering, ongeveer %{total}',
      other: '%{count} herinneringen, ongeveer %{total}',
    },
    about:
      'Je krijgt één ZIP-bestand met de originelen, de brieven en een pagina die alles toont, zonder app of server. Het is niet versleuteld: wie het bestand heeft, kan alles zien.',
    start: 'Downloaden',
    progress: '%{done} van %{total}. Laat dit open.',
    stopTitle: 'Download stoppen?',
    stopMessage: 'Hij moet dan weer van voren af aan beginnen.',
    stop: 'Stoppen',
    made: {
      one: 'Het ZIP-bestand bevat %{count} herinnering',
      other: 'Het ZIP-bestand bevat %{count} herinneringen',
    },
    howToOpen: 'Pak het uit en open dan index.html.',
    notSaved: 'Het is nog niet opgeslagen.',
    saveAgain: 'Opnieuw opslaan',
    smallCopies: {
      one: '%{count} herinnering zit erin als kleinere kopie, omdat het origineel niet is aangekomen.',
      other:
        '%{count} herinneringen zitten erin als kleinere kopie, omdat de originelen niet zijn aangekomen.',
    },
    lacking: {
      one: '%{count} herinnering kon niet worden opgehaald',
      other: '%{count} herinneringen konden niet worden opgehaald',
    },
    opened: 'Geopend op %{date}',
    with: 'Met %{names}',
    unreadable: 'Een herinnering van %{name}, toegevoegd op %{date}',
    copy: {
      small: 'Kleinere kopie: het origineel was niet aangekomen',
      incomplete: 'Alleen het begin kon worden opgehaald',
      missing: 'Kon niet worden opgehaald',
    },
  },
};
