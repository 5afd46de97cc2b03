import type { Catalogue } from '../catalogue';

export const memory: Catalogue['memory'] = {
  kind: {
    unknown: 'Herinnering',
    photo: 'Foto',
    video: 'Video',
    voice: 'Spraakbericht',
    letter: 'Brief',
  },
  from: {
    unknown: 'Herinnering van %{name}',
    photo: 'Foto van %{name}',
    video: 'Video van %{name}',
    voice: 'Spraakbericht van %{name}',
    letter: 'Brief van %{name}',
  },
  state: {
    pending: 'Wachtend',
    approved: 'Goedgekeurd',
    left_out: 'Weggelaten',
    faded: 'Vervaagd',
  },
  fate: {
    pending: 'Ze vervaagt als geen beheerder haar op tijd goedkeurt.',
    approved: 'Ze blijft in de capsule en vervaagt niet.',
    left_out:
      'Ze wordt bij de opening verwijderd. Tot het verzegelen kan een beheerder haar nog goedkeuren.',
    faded:
      'Niemand heeft haar op tijd beoordeeld. Tot het verzegelen kan een beheerder haar nog goedkeuren.',
  },
  empty: {
    title: 'Nog geen herinneringen',
    owner:
      'Voeg de eerste foto, video, brief of het eerste spraakbericht toe en nodig anderen uit.',
    contributor:
      'Voeg een foto, video, spraakbericht of brief toe. Tot de opening zie je alleen die van jezelf.',
    openTitle: 'Deze capsule is leeg',
    open: 'Voor de opening is geen enkele herinnering goedgekeurd.',
  },
  surprise: 'Verrassing',
  surpriseHint: 'Tot de opening zie alleen jij haar.',
  fades: 'Vervaagt %{when}',
  fadeDay: 'Vervaagdatum: %{date}',
  timeLeft: 'Nog %{span} om te beslissen',
  decidedBy: 'Besloten door %{name}.',
  added: 'Toegevoegd op %{date}',
  details: 'Details',
  date: 'Datum',
  place: 'Plaats',
  people: 'Personen',
  previous: 'Vorige herinnering',
  next: 'Volgende herinnering',
  editLetter: 'Brief bewerken',
  editDetails: 'Details bewerken',
  share: 'Delen',
  deleteTitle: 'Deze herinnering verwijderen?',
  deleteMessage: 'Ze verdwijnt voorgoed uit de capsule, ook als ze is goedgekeurd.',
  deleted: 'Herinnering verwijderd',
  gone: 'Deze herinnering is hier niet',
  cannotShow: 'Deze herinnering kan niet worden getoond',
  damaged: 'De afbeelding is beschadigd.',
  unreadable: 'Werk de app bij om dit te zien',
  unreadableDetail:
    'Deze versie van de app kan deze herinnering niet lezen. Werk de app bij. Helpt dat niet, dan is de herinnering beschadigd.',
  sent: 'Verzonden, wacht op de beheerders',
  sentHint:
    'De aftelklok op een herinnering is de tijd die zij hebben om haar goed te keuren. Jij hoeft niets meer te doen.',
  countdownOver: 'Er is vóór die dag besloten, dus het aftellen geldt niet meer.',
  undated: 'Zonder datum',
};
