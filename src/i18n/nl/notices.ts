import type { Catalogue } from '../catalogue';

export const notices: Catalogue['notices'] = {
  title: 'Meldingen',
  permission: {
    granted: 'Aan voor openingen, nieuwe data, verzoeken en vervagen',
    undetermined: 'Uit. Tik om te horen wanneer een capsule opengaat.',
    denied: 'Alleen zichtbaar in de app',
  },
  open: 'Bekijken',
  named: {
    opened: '‘%{title}’ is opengegaan',
    date_moved: '‘%{title}’ gaat nu open op %{date}',
    join_requested: '%{name} wil meedoen aan ‘%{title}’',
    admitted: 'Je doet mee aan ‘%{title}’',
    declined: 'Je verzoek voor ‘%{title}’ is afgewezen',
    invitation_locked: 'Een uitnodiging voor ‘%{title}’ is gepauzeerd na te veel foute pincodes',
    guests_waiting: {
      one: '‘%{title}’ gaat bijna open en %{name} wacht nog op toelating. Wachtende herinneringen: %{memories}',
      other:
        '‘%{title}’ gaat bijna open en %{count} mensen wachten nog op toelating, onder wie %{name}. Wachtende herinneringen: %{memories}',
    },
    fading_soon: {
      one: '%{count} herinnering in ‘%{title}’ vervaagt binnenkort zonder beoordeling',
      other: '%{count} herinneringen in ‘%{title}’ vervagen binnenkort zonder beoordeling',
    },
    faded_unseen: {
      one: '%{count} herinnering in ‘%{title}’ is ongezien vervaagd. Zonder goedkeuring wordt ze op %{date} gewist',
      other:
        '%{count} herinneringen in ‘%{title}’ zijn ongezien vervaagd. Zonder goedkeuring worden ze op %{date} gewist',
    },
    removed: '%{name} heeft je uit een capsule verwijderd',
    role_changed: '%{name} heeft je rol in ‘%{title}’ gewijzigd in %{role}',
    locked_out:
      '%{name} heeft nieuwe sleutels en heeft een nieuwe uitnodiging voor ‘%{title}’ nodig',
    deletion_scheduled: 'Je account wordt op %{date} verwijderd, tenzij je het stopt',
  },
  unnamed: {
    opened: 'Een van je capsules is opengegaan',
    date_moved: 'Een van je capsules heeft een nieuwe openingsdag',
    join_requested: 'Iemand wil meedoen aan een van je capsules',
    admitted: 'Je bent toegelaten tot een capsule',
    declined: 'Je verzoek om mee te doen aan een capsule is afgewezen',
    invitation_locked: 'Een van je uitnodigingen is gepauzeerd na te veel foute pincodes',
    guests_waiting: 'Een capsule gaat bijna open en er wachten nog gasten op toelating',
    fading_soon: 'Herinneringen vervagen binnenkort als je ze niet beoordeelt',
    faded_unseen:
      'Ongezien vervaagde herinneringen worden binnenkort gewist als je ze niet goedkeurt',
    removed: 'Je bent uit een capsule verwijderd',
    role_changed: 'Je rol in een capsule is gewijzigd',
    locked_out: 'Iemand heeft een nieuwe uitnodiging voor een van je capsules nodig',
    deletion_scheduled: 'Je account wordt verwijderd, tenzij je het stopt',
  },
  list: {
    title: 'Berichten',
    news: 'Berichten, met nieuwe',
    empty: 'Niets nieuws',
    emptyHint: 'Hier staan openingen, nieuwe data en verzoeken om mee te doen.',
  },
  calendar: {
    add: 'Aan agenda toevoegen',
    event: '‘%{title}’ gaat open',
    description: 'Je tijdcapsule gaat vandaag open: %{url}',
    moved: 'De opening is verplaatst sinds je die in je agenda zette.',
    update: 'Agenda bijwerken',
  },
};
