import type { Catalogue } from '../catalogue';

export const review: Catalogue['review'] = {
  title: 'Examen',
  approve: 'Approuver',
  leaveOut: 'Écarter',
  skip: 'Passer',
  readAgain: 'Voir la nouvelle version',
  counter: '%{position} sur %{total}',
  showGrid: 'Plusieurs à la fois',
  showCards: 'Un par un',
  keys: '← écarter · → approuver · S passer · Z annuler',
  together: 'Avec %{names}',
  toCapsule: 'Aller à la capsule',
  enlarge: 'Voir de plus près',
  done: {
    approved: {
      one: '%{count} souvenir approuvé',
      other: '%{count} souvenirs approuvés',
    },
    left_out: {
      one: '%{count} souvenir écarté',
      other: '%{count} souvenirs écartés',
    },
  },
  changed: {
    approved: '%{name} a déjà approuvé ce souvenir.',
    left_out: '%{name} a déjà écarté ce souvenir.',
    pending: 'Ce souvenir est de nouveau en attente.',
    edited: '%{name} vient de modifier ce souvenir.',
    deleted: '%{name} a supprimé ce souvenir.',
    faded:
      "Ce souvenir vient de s'effacer. Tu peux encore l'approuver parmi les souvenirs effacés.",
    unseen: "Ce souvenir ne s'est pas chargé sur ton écran. Ouvre-le pour décider.",
  },
  notApplied: "Ton choix n'a pas été appliqué.",
  untouched: {
    one: "%{count} souvenir n'a pas été modifié",
    other: "%{count} souvenirs n'ont pas été modifiés",
  },
  andMore: 'et %{count} de plus',
  finished: {
    title: 'Plus rien à examiner',
    message:
      'Les nouveaux souvenirs apparaîtront ici. Quand tout le monde aura ajouté les siens, scelle la capsule.',
  },
  tabs: {
    label: "État de l'examen",
    pending: 'En attente',
    approved: 'Approuvés',
    left_out: 'Écartés',
  },
  empty: {
    approved: "Rien n'est encore approuvé",
    left_out: "Rien n'est écarté",
    hint: "Tant que la capsule n'est pas scellée, tu peux changer ici chaque décision.",
  },
  filter: {
    person: 'Filtrer par personne',
    kind: 'Filtrer par type',
    everyone: 'Tout le monde',
    everything: 'Tous les types',
    count: {
      one: '%{count} souvenir',
      other: '%{count} souvenirs',
    },
    none: 'Rien ne correspond à ces filtres',
    clear: 'Effacer les filtres',
    onePerson: 'Une personne',
  },
  select: {
    tile: 'Sélectionner : %{memory}',
    all: 'Tout sélectionner (%{count})',
    count: {
      one: '%{count} sélectionné',
      other: '%{count} sélectionnés',
    },
    clear: 'Annuler la sélection',
    approve: 'Approuver (%{count})',
    leaveOut: 'Écarter (%{count})',
    allSeen: { one: 'Sélectionner %{count} vu', other: 'Sélectionner les %{count} vus' },
    unseen: 'Fais défiler pour en voir %{count} de plus',
    new: 'Nouveau',
    showNew: { one: 'Voir %{count} nouveau', other: 'Voir %{count} nouveaux' },
    these: 'Sélectionner',
  },
  seal: {
    action: 'Sceller la capsule',
    pending: {
      one: '%{count} souvenir à examiner',
      other: '%{count} souvenirs à examiner',
    },
    title: 'Sceller cette capsule ?',
    kept: {
      one: '%{count} souvenir est gardé.',
      other: '%{count} souvenirs sont gardés.',
    },
    leftOut: {
      one: '%{count} est écarté.',
      other: '%{count} sont écartés.',
    },
    uploading: {
      one: "%{count} envoi est encore en cours et n'entrera pas.",
      other: "%{count} envois sont encore en cours et n'entreront pas.",
    },
    noUploads: "Aucun envoi n'est en cours.",
    warning:
      "Personne ne pourra rien voir, ajouter ni modifier avant l'ouverture, le %{date}. C'est définitif.",
    confirm: 'Sceller',
    done: 'Capsule scellée',
    faded: {
      one: 'Une fois la capsule scellée, il ne pourra plus être approuvé.',
      other: 'Une fois la capsule scellée, ils ne pourront plus être approuvés.',
    },
  },
  saving: { one: 'Envoi de %{count} décision…', other: 'Envoi de %{count} décisions…' },
  lost: {
    title: {
      one: "%{count} décision n'a pas été enregistrée",
      other: "%{count} décisions n'ont pas été enregistrées",
    },
    interrupted: "Le serveur n'a pas répondu.",
    again: 'Décide à nouveau.',
    dismiss: 'Fermer ce message',
    elsewhere:
      "Tes dernières décisions n'ont pas été enregistrées. Ouvre l'examen pour décider à nouveau.",
  },
  faded: {
    count: { one: '%{count} effacé sans être vu', other: '%{count} effacés sans être vus' },
    fate: {
      one: "Sans ton approbation, il sera supprimé à l'ouverture.",
      other: "Sans ton approbation, ils seront supprimés à l'ouverture.",
    },
    show: 'Voir',
    review: 'Examiner les souvenirs effacés',
  },
  order: {
    label: 'Ordre',
    taken: 'Date de prise',
    fading: 'Plus urgents',
    newest: 'Plus récents',
  },
  gridKeys:
    'Flèches déplacer · Espace sélectionner · Maj étendre · Entrée ouvrir · A approuver · L écarter · Z annuler',
  playKeys: 'Espace lire · X vitesse',
  speed: 'Vitesse : %{rate}',
  erase: {
    action: 'Supprimer (%{count})',
    title: {
      one: 'Supprimer %{count} souvenir maintenant ?',
      other: 'Supprimer %{count} souvenirs maintenant ?',
    },
    message:
      'Cela libère environ %{size} dans la capsule. Ce qui est supprimé disparaît aussi pour son auteur, sans retour possible.',
    confirm: 'Supprimer pour de bon',
    done: { one: '%{count} souvenir supprimé', other: '%{count} souvenirs supprimés' },
  },
  bursts: {
    title: 'Photos semblables',
    found: {
      one: '%{count} série de photos semblables',
      other: '%{count} séries de photos semblables',
    },
    compare: 'Comparer %{count} semblables',
    hint: 'Coche celles à garder. Les autres seront écartées.',
    sharpest: 'La plus nette',
    approvedBy: 'Approuvée par %{name}',
    keep: 'En garder %{kept}, en écarter %{others}',
    seeAll: "Regarde-les toutes d'abord",
    keys: '1 à 9 cocher · A confirmer · S passer · Z annuler',
  },
};
