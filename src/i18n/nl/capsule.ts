import type { Catalogue } from '../catalogue';

export const capsule: Catalogue['capsule'] = {
  untitled: 'Onleesbare titel',
  state: {
    collecting: 'Verzamelt',
    sealed: 'Verzegeld',
    open: 'Open',
  },
  opensWhen: 'Gaat %{when} open',
  openedOn: 'Geopend op %{date}',
  openingNow: 'Gaat nu open',
  faces: { one: 'Mensen: %{count} lid', other: 'Mensen: %{count} leden' },
  people: 'Mensen',
  home: {
    title: 'Je capsules',
    emptyTitle: 'Iets om later te openen',
    emptyMessage:
      "Verzamel samen foto's, video's, stemmen en brieven. Verzegel ze daarna tot de dag die jij kiest.",
    createFirst: 'Maak je eerste capsule',
    joinWithInvitation: 'Meedoen met een uitnodiging',
    join: 'Meedoen',
    asked: 'Je vroeg %{when} om mee te doen',
  },
  waitingForOwner: 'Wachten op een beheerder',
  tasks: {
    waiting: { one: '%{count} herinnering wacht', other: '%{count} herinneringen wachten' },
    firstFade: {
      one: 'Zonder beoordeling vervaagt die %{when}',
      other: 'De eerste vervaagt %{when}',
    },
    reviewAndSeal: 'Beoordelen en verzegelen',
    nothingWaiting: 'Er wacht niets',
    requests: { one: '%{count} persoon wil meedoen', other: '%{count} mensen willen meedoen' },
  },
  hero: {
    opensIn: 'Gaat open over',
    opened: 'Geopend',
    inside: { one: '%{count} herinnering erin', other: '%{count} herinneringen erin' },
    yoursInside: {
      one: '%{count} herinnering van jou erin',
      other: '%{count} herinneringen van jou erin',
    },
    review: {
      approved: 'Goedgekeurd',
      pending: 'Wachtend',
      left_out: 'Weggelaten',
      faded: 'Vervaagd',
    },
    kind: {
      photo: { one: 'Foto', other: "Foto's" },
      video: { one: 'Video', other: "Video's" },
      voice: { one: 'Stem', other: 'Stemmen' },
      letter: { one: 'Brief', other: 'Brieven' },
    },
  },
  sealedNote: 'Niemand kan erin kijken tot ze opengaat, voor iedereen tegelijk.',
  viewerNote: 'Er worden herinneringen verzameld. Je ziet ze als de capsule opengaat.',
  gone: {
    title: 'Je zit niet in deze capsule',
    message:
      'Je bent vertrokken, een beheerder heeft je verwijderd of ze bestaat niet meer. Met een nieuwe uitnodiging kun je het opnieuw vragen.',
  },
  form: {
    newTitle: 'Nieuwe capsule',
    settingsTitle: 'Instellingen van de capsule',
    title: 'Titel',
    titleExample: 'Mia wordt 18',
    addCover: 'Omslag kiezen',
    changeCover: 'Omslag wijzigen',
    removeCover: 'Omslag verwijderen',
    opening: 'Dag en tijd van opening',
    openingHint: 'Ze gaat %{when} open, voor iedereen tegelijk. Je kunt de dag nog verzetten.',
    movingHint: 'Ze gaat dan %{when} open. Iedereen in de capsule krijgt bericht.',
    openingMissing: 'Vul de hele datum en tijd in.',
    create: 'Capsule maken',
    saved: 'Wijzigingen opgeslagen',
    discardTitle: 'Wijzigingen weggooien?',
    keepEditing: 'Verder bewerken',
    fadeSooner: {
      one: '%{count} wachtende herinnering vervaagt dan al op %{date}, tenzij ze eerst wordt beoordeeld.',
      other:
        '%{count} wachtende herinneringen vervagen dan al op %{date}, tenzij ze eerst worden beoordeeld.',
    },
    fadedErased: {
      one: '%{count} ongezien vervaagde herinnering wordt op %{date} gewist.',
      other: '%{count} ongezien vervaagde herinneringen worden op %{date} gewist.',
    },
  },
  leave: {
    action: 'Verlaten',
    title: 'Deze capsule verlaten?',
    just_leaves:
      'Je herinneringen blijven erin, maar zonder nieuwe uitnodiging zie je ze niet meer.',
    needs_successor:
      'Jij bent de enige beheerder, dus kies wie het overneemt. Je herinneringen blijven erin.',
    deletes_capsule:
      'Jij bent het enige lid. Als je weggaat, wordt de capsule met alle herinneringen verwijderd. Hebben anderen er ook toegevoegd, dan kan wie de server beheert hem 30 dagen lang terughalen.',
    confirm: 'Capsule verlaten',
    confirmDelete: 'Capsule verwijderen',
    left: 'Je hebt de capsule verlaten',
    deleted: 'Capsule verwijderd',
  },
  activity: {
    title: 'Activiteit',
    today: 'Vandaag',
    earlier: 'Eerdere tonen',
    created: '%{actor} heeft de capsule gemaakt',
    invited: {
      one: '%{actor} heeft een uitnodiging gemaakt',
      other: '%{actor} heeft %{count} uitnodigingen gemaakt',
    },
    joined: '%{subject} doet mee',
    role_changed: '%{actor} heeft de rol van %{subject} gewijzigd',
    memory_added: {
      one: '%{actor} heeft een herinnering toegevoegd',
      other: '%{actor} heeft %{count} herinneringen toegevoegd',
    },
    approved: {
      one: '%{actor} heeft een herinnering van %{subject} goedgekeurd',
      other: '%{actor} heeft %{count} herinneringen van %{subject} goedgekeurd',
    },
    left_out: {
      one: '%{actor} heeft een herinnering van %{subject} weggelaten',
      other: '%{actor} heeft %{count} herinneringen van %{subject} weggelaten',
    },
    faded: {
      one: 'Een herinnering van %{subject} is onbeoordeeld vervaagd',
      other: '%{count} herinneringen van %{subject} zijn onbeoordeeld vervaagd',
    },
    deleted: {
      one: '%{actor} heeft een herinnering verwijderd',
      other: '%{actor} heeft %{count} herinneringen verwijderd',
    },
    sealed: '%{actor} heeft de capsule verzegeld',
    opened: 'De capsule is opengegaan',
    date_moved: '%{actor} heeft de opening verzet naar %{date}',
    left: '%{subject} is vertrokken',
    removed: '%{actor} heeft %{subject} verwijderd',
    kind: {
      photo: 'Foto',
      video: 'Video',
      voice: 'Spraakbericht',
      letter: 'Brief',
    },
    erased: {
      one: '%{actor} heeft een weggelaten herinnering van %{subject} gewist',
      other: '%{actor} heeft %{count} weggelaten herinneringen van %{subject} gewist',
    },
  },
};
