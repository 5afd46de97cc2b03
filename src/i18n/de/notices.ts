import type { Catalogue } from '../catalogue';

export const notices: Catalogue['notices'] = {
  title: 'Mitteilungen',
  permission: {
    granted: 'An für Öffnungen, neue Termine, Anfragen und Verblassen',
    undetermined: 'Aus. Tippe, um vom Öffnen einer Kapsel zu erfahren.',
    denied: 'Nur in der App sichtbar',
  },
  open: 'Ansehen',
  named: {
    opened: '„%{title}“ hat sich geöffnet',
    date_moved: '„%{title}“ öffnet sich jetzt am %{date}',
    join_requested: '%{name} möchte „%{title}“ beitreten',
    admitted: 'Du bist bei „%{title}“ dabei',
    declined: 'Deine Anfrage für „%{title}“ wurde abgelehnt',
    invitation_locked: 'Eine Einladung zu „%{title}“ ist nach zu vielen falschen PINs pausiert',
    guests_waiting: {
      one: '„%{title}“ öffnet sich bald, und %{name} wartet noch auf Aufnahme. Wartende Erinnerungen: %{memories}',
      other:
        '„%{title}“ öffnet sich bald, und %{count} Personen warten noch auf Aufnahme, darunter %{name}. Wartende Erinnerungen: %{memories}',
    },
    fading_soon: {
      one: '%{count} Erinnerung in „%{title}“ verblasst bald, wenn niemand sie prüft',
      other: '%{count} Erinnerungen in „%{title}“ verblassen bald, wenn niemand sie prüft',
    },
    faded_unseen: {
      one: '%{count} Erinnerung in „%{title}“ ist ungesehen verblasst. Nimmst du sie nicht an, wird sie am %{date} gelöscht',
      other:
        '%{count} Erinnerungen in „%{title}“ sind ungesehen verblasst. Nimmst du sie nicht an, werden sie am %{date} gelöscht',
    },
    removed: '%{name} hat dich aus einer Kapsel entfernt',
    role_changed: '%{name} hat deine Rolle in „%{title}“ geändert: %{role}',
    locked_out: '%{name} hat neue Schlüssel und braucht eine neue Einladung zu „%{title}“',
    deletion_scheduled: 'Dein Konto wird am %{date} gelöscht, wenn du es nicht stoppst',
  },
  unnamed: {
    opened: 'Eine deiner Kapseln hat sich geöffnet',
    date_moved: 'Eine deiner Kapseln hat einen neuen Öffnungstag',
    join_requested: 'Jemand möchte einer deiner Kapseln beitreten',
    admitted: 'Du wurdest in eine Kapsel aufgenommen',
    declined: 'Deine Anfrage für eine Kapsel wurde abgelehnt',
    invitation_locked: 'Eine deiner Einladungen ist nach zu vielen falschen PINs pausiert',
    guests_waiting: 'Eine Kapsel öffnet sich bald, und Gäste warten noch auf Aufnahme',
    fading_soon: 'Erinnerungen verblassen bald, wenn du sie nicht prüfst',
    faded_unseen:
      'Ungesehen verblasste Erinnerungen werden bald gelöscht, wenn du sie nicht annimmst',
    removed: 'Du wurdest aus einer Kapsel entfernt',
    role_changed: 'Deine Rolle in einer Kapsel hat sich geändert',
    locked_out: 'Jemand braucht eine neue Einladung zu einer deiner Kapseln',
    deletion_scheduled: 'Dein Konto wird gelöscht, wenn du es nicht stoppst',
  },
  list: {
    title: 'Neuigkeiten',
    news: 'Neuigkeiten, ungelesene dabei',
    empty: 'Nichts Neues',
    emptyHint: 'Hier stehen Öffnungen, neue Termine und Beitrittsanfragen.',
  },
  calendar: {
    add: 'Zum Kalender hinzufügen',
    event: '„%{title}“ öffnet sich',
    description: 'Deine Zeitkapsel öffnet sich heute: %{url}',
    moved: 'Die Öffnung wurde verschoben, seit du sie in deinen Kalender eingetragen hast.',
    update: 'Kalender aktualisieren',
  },
};
