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
  undoLast: 'Annuler la dernière décision',
  undone: 'Décision annulée',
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
    faded: "Ce souvenir vient de s'effacer. Tu peux encore l'approuver dans Écartés.",
    unreadable: 'Ce souvenir est indéchiffrable et ne peut donc pas être approuvé.',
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
    approveFrom: 'Approuver les %{count} de %{name}',
  },
  duplicates: {
    title: 'Photos identiques',
    found: {
      one: '%{count} photo a été ajoutée plusieurs fois',
      other: '%{count} photos ont été ajoutées plusieurs fois',
    },
    copies: '%{count} copies identiques',
    hint: 'Touche la copie à garder. Les autres seront écartées.',
    alsoFrom: 'Même photo de %{names}',
    alreadyApproved: 'La copie de %{name} est déjà approuvée',
    keepOne: 'En garder une',
    keepEach: 'En garder une de chaque',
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
  },
};
