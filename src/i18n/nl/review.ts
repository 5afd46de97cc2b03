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
    faded: 'Deze herinnering is net vervaagd. Bij de vervaagde kun je haar nog goedkeuren.',
    unseen: 'Deze herinnering is niet op je scherm geladen. Open haar om te beslissen.',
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
    onePerson: 'Eén persoon',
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
    allSeen: { one: '%{count} geziene selecteren', other: '%{count} geziene selecteren' },
    unseen: 'Scrol om er nog %{count} te zien',
    new: 'Nieuw',
    showNew: { one: '%{count} nieuwe tonen', other: '%{count} nieuwe tonen' },
    these: 'Selecteren',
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
    faded: {
      one: 'Na het verzegelen kan ze niet meer worden goedgekeurd.',
      other: 'Na het verzegelen kunnen ze niet meer worden goedgekeurd.',
    },
  },
  saving: { one: '%{count} besluit opslaan…', other: '%{count} besluiten opslaan…' },
  lost: {
    title: {
      one: '%{count} besluit is niet opgeslagen',
      other: '%{count} besluiten zijn niet opgeslagen',
    },
    interrupted: 'De server heeft niet geantwoord.',
    again: 'Beslis opnieuw.',
    dismiss: 'Dit bericht sluiten',
    elsewhere:
      'Je laatste besluiten zijn niet opgeslagen. Open Beoordelen om opnieuw te beslissen.',
  },
  faded: {
    count: { one: '%{count} ongezien vervaagd', other: '%{count} ongezien vervaagd' },
    fate: {
      one: 'Zonder je goedkeuring wordt ze bij de opening gewist.',
      other: 'Zonder je goedkeuring worden ze bij de opening gewist.',
    },
    show: 'Tonen',
    review: 'Vervaagde beoordelen',
  },
  order: {
    label: 'Volgorde',
    taken: 'Opnametijd',
    fading: 'Dringendste eerst',
    newest: 'Nieuwste eerst',
  },
  gridKeys:
    'Pijlen verplaatsen · Spatie selecteert · Shift breidt uit · Enter opent · A goedkeuren · L weglaten · Z ongedaan maken',
  playKeys: 'Spatie afspelen · X snelheid',
  speed: 'Snelheid: %{rate}',
  erase: {
    action: '%{count} wissen',
    title: { one: '%{count} herinnering nu wissen?', other: '%{count} herinneringen nu wissen?' },
    message:
      'Dit maakt ongeveer %{size} vrij in de capsule. Wat gewist is, is ook voor de maker weg en komt niet meer terug.',
    confirm: 'Voorgoed wissen',
    done: { one: '%{count} herinnering gewist', other: '%{count} herinneringen gewist' },
  },
  bursts: {
    title: "Gelijkende foto's",
    found: { one: "%{count} reeks gelijkende foto's", other: "%{count} reeksen gelijkende foto's" },
    compare: '%{count} gelijkende vergelijken',
    hint: 'Vink aan wat blijft. De rest wordt weggelaten.',
    sharpest: 'Scherpste',
    approvedBy: 'Goedgekeurd door %{name}',
    keep: '%{kept} houden, %{others} weglaten',
    seeAll: 'Bekijk ze eerst allemaal',
    keys: '1 tot 9 aanvinken · A bevestigen · S overslaan · Z ongedaan maken',
  },
};
