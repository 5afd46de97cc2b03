import type { Catalogue } from '../catalogue';

export const review: Catalogue['review'] = {
  title: 'Beoordelen',
  approve: 'Goedkeuren',
  leaveOut: 'Weglaten',
  skip: 'Overslaan',
  readAgain: 'Nieuwe versie tonen',
  counter: '%{position} van %{total}',
  showGrid: 'Veel tegelijk',
  showCards: 'Een voor een',
  keys: '← weglaten · → goedkeuren · S overslaan · Z ongedaan maken',
  together: 'Samen met %{names}',
  toCapsule: 'Naar de capsule',
  enlarge: 'Beter bekijken',
  undoLast: 'Laatste besluit ongedaan maken',
  undone: 'Besluit teruggedraaid',
  done: {
    approved: {
      one: '%{count} herinnering goedgekeurd',
      other: '%{count} herinneringen goedgekeurd',
    },
    left_out: {
      one: '%{count} herinnering weggelaten',
      other: '%{count} herinneringen weggelaten',
    },
  },
  changed: {
    approved: '%{name} heeft deze herinnering al goedgekeurd.',
    left_out: '%{name} heeft deze herinnering al weggelaten.',
    pending: 'Deze herinnering wacht weer op beoordeling.',
    edited: '%{name} heeft deze herinnering net bewerkt.',
    deleted: '%{name} heeft deze herinnering verwijderd.',
    faded: 'Deze herinnering is net vervaagd. Onder Weggelaten kun je haar nog goedkeuren.',
    unreadable: 'Deze herinnering kan niet worden ontsleuteld en dus niet worden goedgekeurd.',
  },
  notApplied: 'Je keuze is niet doorgevoerd.',
  untouched: {
    one: '%{count} herinnering is niet gewijzigd',
    other: '%{count} herinneringen zijn niet gewijzigd',
  },
  andMore: 'en nog %{count}',
  finished: {
    title: 'Niets meer te beoordelen',
    message: 'Nieuwe herinneringen verschijnen hier. Verzegel de capsule als iedereen klaar is.',
  },
  tabs: {
    label: 'Beoordeling',
    pending: 'Wachtend',
    approved: 'Goedgekeurd',
    left_out: 'Weggelaten',
  },
  empty: {
    approved: 'Nog niets goedgekeurd',
    left_out: 'Niets is weggelaten',
    hint: 'Tot je de capsule verzegelt, kun je hier elk besluit wijzigen.',
  },
  filter: {
    person: 'Filteren op persoon',
    kind: 'Filteren op soort',
    everyone: 'Iedereen',
    everything: 'Alle soorten',
    count: {
      one: '%{count} herinnering',
      other: '%{count} herinneringen',
    },
    none: 'Niets past bij deze filters',
    clear: 'Filters wissen',
  },
  select: {
    tile: 'Selecteren: %{memory}',
    all: 'Alle %{count} selecteren',
    count: {
      one: '%{count} geselecteerd',
      other: '%{count} geselecteerd',
    },
    clear: 'Selectie wissen',
    approve: '%{count} goedkeuren',
    leaveOut: '%{count} weglaten',
    approveFrom: 'Deze %{count} van %{name} goedkeuren',
  },
  duplicates: {
    title: "Identieke foto's",
    found: {
      one: '%{count} foto is meer dan eens toegevoegd',
      other: "%{count} foto's zijn meer dan eens toegevoegd",
    },
    copies: '%{count} identieke kopieën',
    hint: 'Tik op de kopie die blijft. De andere worden weggelaten.',
    alsoFrom: 'Zelfde foto van %{names}',
    alreadyApproved: 'De kopie van %{name} is al goedgekeurd',
    keepOne: 'Eén houden',
    keepEach: 'Van elk één houden',
  },
  seal: {
    action: 'Capsule verzegelen',
    pending: {
      one: '%{count} herinnering te beoordelen',
      other: '%{count} herinneringen te beoordelen',
    },
    title: 'Deze capsule verzegelen?',
    kept: {
      one: '%{count} herinnering blijft.',
      other: '%{count} herinneringen blijven.',
    },
    leftOut: {
      one: '%{count} wordt weggelaten.',
      other: '%{count} worden weggelaten.',
    },
    uploading: {
      one: '%{count} upload loopt nog en komt er niet meer in.',
      other: '%{count} uploads lopen nog en komen er niet meer in.',
    },
    noUploads: 'Er loopt geen upload meer.',
    warning:
      'Tot de opening op %{date} kan niemand iets zien, toevoegen of wijzigen. Dit kan niet ongedaan worden gemaakt.',
    confirm: 'Verzegelen',
    done: 'Capsule verzegeld',
  },
};
