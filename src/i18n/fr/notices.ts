import type { Catalogue } from '../catalogue';

export const notices: Catalogue['notices'] = {
  title: 'Notifications',
  permission: {
    granted: 'Activées pour les ouvertures, changements de date, demandes et effacements',
    undetermined: 'Désactivées. Touche pour savoir quand une capsule s’ouvre.',
    denied: 'Affichées seulement dans l’app',
  },
  open: 'Voir',
  named: {
    opened: '«\u00a0%{title}\u00a0» s’est ouverte',
    date_moved: '«\u00a0%{title}\u00a0» s’ouvrira désormais le %{date}',
    join_requested: '%{name} demande à rejoindre «\u00a0%{title}\u00a0»',
    admitted: 'Tu fais partie de «\u00a0%{title}\u00a0»',
    declined: 'Ta demande pour «\u00a0%{title}\u00a0» a été refusée',
    invitation_locked:
      'Une invitation à «\u00a0%{title}\u00a0» est suspendue après trop de codes PIN incorrects',
    guests_waiting: {
      one: '«\u00a0%{title}\u00a0» s’ouvre bientôt et %{name} attend encore une réponse. Souvenirs en attente\u00a0: %{memories}',
      other:
        '«\u00a0%{title}\u00a0» s’ouvre bientôt et %{count} personnes attendent encore une réponse, dont %{name}. Souvenirs en attente\u00a0: %{memories}',
    },
    fading_soon: {
      one: '%{count} souvenir de «\u00a0%{title}\u00a0» s’effacera bientôt s’il n’est pas examiné',
      other:
        '%{count} souvenirs de «\u00a0%{title}\u00a0» s’effaceront bientôt s’ils ne sont pas examinés',
    },
    faded_unseen: {
      one: "%{count} souvenir de « %{title} » s'est effacé sans être vu. Sans ton approbation, il sera supprimé le %{date}",
      other:
        '%{count} souvenirs de « %{title} » se sont effacés sans être vus. Sans ton approbation, ils seront supprimés le %{date}',
    },
    removed: '%{name} a mis fin à ta participation à une capsule',
    role_changed: '%{name} a changé ton rôle dans «\u00a0%{title}\u00a0»\u00a0: %{role}',
    locked_out:
      '%{name} a de nouvelles clés et a besoin d’une nouvelle invitation à «\u00a0%{title}\u00a0»',
    deletion_scheduled: 'Ton compte sera supprimé le %{date} si tu ne l’empêches pas',
  },
  unnamed: {
    opened: 'Une de tes capsules s’est ouverte',
    date_moved: 'Une de tes capsules a un nouveau jour d’ouverture',
    join_requested: 'Quelqu’un demande à rejoindre une de tes capsules',
    admitted: 'Ta demande pour une capsule a été acceptée',
    declined: 'Ta demande pour une capsule a été refusée',
    invitation_locked: 'Une de tes invitations est suspendue après trop de codes PIN incorrects',
    guests_waiting: 'Une capsule s’ouvre bientôt et des invités attendent encore une réponse',
    fading_soon: 'Des souvenirs s’effaceront bientôt si tu ne les examines pas',
    faded_unseen:
      'Des souvenirs effacés sans être vus seront bientôt supprimés si tu ne les approuves pas',
    removed: 'Tu ne fais plus partie d’une capsule',
    role_changed: 'Ton rôle dans une capsule a changé',
    locked_out: 'Quelqu’un a besoin d’une nouvelle invitation à une de tes capsules',
    deletion_scheduled: 'Ton compte sera supprimé si tu ne l’empêches pas',
  },
  list: {
    title: 'Nouvelles',
    news: 'Nouvelles, dont des non lues',
    empty: 'Rien de nouveau',
    emptyHint: 'Les ouvertures, changements de date et demandes s’affichent ici.',
  },
  calendar: {
    add: 'Ajouter au calendrier',
    event: 'Ouverture de «\u00a0%{title}\u00a0»',
    description: 'Ta capsule temporelle s’ouvre aujourd’hui\u00a0: %{url}',
    moved: 'L’ouverture a été déplacée depuis que tu l’as ajoutée à ton calendrier.',
    update: 'Mettre à jour le calendrier',
  },
};
