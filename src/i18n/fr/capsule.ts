import type { Catalogue } from '../catalogue';

export const capsule: Catalogue['capsule'] = {
  untitled: 'Titre illisible',
  state: {
    collecting: 'En collecte',
    sealed: 'Scellée',
    open: 'Ouverte',
  },
  opensWhen: "S'ouvre %{when}",
  openedOn: 'Ouverte le %{date}',
  openingNow: 'Ouverture en cours',
  faces: { one: 'Personnes : %{count} membre', other: 'Personnes : %{count} membres' },
  people: 'Personnes',
  home: {
    title: 'Tes capsules',
    emptyTitle: 'Quelque chose à ouvrir plus tard',
    emptyMessage:
      "Rassemble photos, vidéos, voix et lettres avec tes proches. Puis scelle-les jusqu'au jour de ton choix.",
    createFirst: 'Crée ta première capsule',
    joinWithInvitation: 'Rejoindre avec une invitation',
    join: 'Rejoindre',
    asked: 'Demande envoyée %{when}',
  },
  waitingForOwner: "En attente d'un responsable",
  tasks: {
    waiting: { one: '%{count} souvenir en attente', other: '%{count} souvenirs en attente' },
    firstFade: { one: "Sans examen, il s'efface %{when}", other: "Le premier s'efface %{when}" },
    reviewAndSeal: 'Examiner et sceller',
    nothingWaiting: 'Rien en attente',
    requests: {
      one: '%{count} personne veut rejoindre',
      other: '%{count} personnes veulent rejoindre',
    },
  },
  hero: {
    opensIn: "S'ouvre dans",
    opened: 'Ouverte',
    inside: { one: "%{count} souvenir à l'intérieur", other: "%{count} souvenirs à l'intérieur" },
    yoursInside: {
      one: "%{count} souvenir de toi à l'intérieur",
      other: "%{count} souvenirs de toi à l'intérieur",
    },
    review: {
      approved: 'Approuvés',
      pending: 'En attente',
      left_out: 'Écartés',
      faded: 'Effacés',
    },
    kind: {
      photo: { one: 'Photo', other: 'Photos' },
      video: { one: 'Vidéo', other: 'Vidéos' },
      voice: { one: 'Voix', other: 'Voix' },
      letter: { one: 'Lettre', other: 'Lettres' },
    },
  },
  sealedNote: "Personne ne peut regarder dedans avant l'ouverture, au même moment pour tous.",
  viewerNote: "Les souvenirs se rassemblent. Tu les verras à l'ouverture de la capsule.",
  gone: {
    title: "Tu n'es pas dans cette capsule",
    message:
      "Tu l'as quittée, un responsable t'en a retiré l'accès, ou elle n'existe plus. Une nouvelle invitation te permet de redemander.",
  },
  form: {
    newTitle: 'Nouvelle capsule',
    settingsTitle: 'Réglages de la capsule',
    title: 'Titre',
    titleExample: 'Les 18 ans de Mia',
    addCover: 'Ajouter une couverture',
    changeCover: 'Changer la couverture',
    removeCover: 'Retirer la couverture',
    opening: "Jour et heure d'ouverture",
    openingHint:
      "Elle s'ouvre %{when}, au même moment pour tous. Tu pourras encore changer le jour.",
    movingHint: "Elle s'ouvrira %{when}. Tous les membres seront prévenus.",
    openingMissing: 'Saisis une date et une heure complètes.',
    create: 'Créer la capsule',
    saved: 'Modifications enregistrées',
    discardTitle: 'Abandonner tes modifications ?',
    keepEditing: 'Continuer à modifier',
    fadeSooner: {
      one: "%{count} souvenir en attente s'effacera alors dès le %{date}, s'il n'est pas examiné avant.",
      other:
        "%{count} souvenirs en attente s'effaceront alors dès le %{date}, s'ils ne sont pas examinés avant.",
    },
    fadedErased: {
      one: '%{count} souvenir effacé sans être vu sera supprimé le %{date}.',
      other: '%{count} souvenirs effacés sans être vus seront supprimés le %{date}.',
    },
  },
  leave: {
    action: 'Quitter',
    title: 'Quitter cette capsule ?',
    just_leaves:
      'Tes souvenirs y restent, mais tu ne pourras plus la voir sans nouvelle invitation.',
    needs_successor:
      "Il n'y a pas d'autre responsable : choisis qui prend la suite. Tes souvenirs y restent.",
    deletes_capsule:
      'Tu es son seul membre. Partir supprime la capsule et tous ses souvenirs. Si d’autres en ont ajouté, l’hébergeur du serveur peut la rétablir pendant 30 jours.',
    confirm: 'Quitter la capsule',
    confirmDelete: 'Supprimer la capsule',
    left: 'Tu as quitté la capsule',
    deleted: 'Capsule supprimée',
  },
  activity: {
    title: 'Activité',
    today: "Aujourd'hui",
    earlier: 'Voir plus ancien',
    created: '%{actor} a créé la capsule',
    invited: {
      one: '%{actor} a créé une invitation',
      other: '%{actor} a créé %{count} invitations',
    },
    joined: '%{subject} a rejoint la capsule',
    role_changed: '%{actor} a changé le rôle de %{subject}',
    memory_added: {
      one: '%{actor} a ajouté un souvenir',
      other: '%{actor} a ajouté %{count} souvenirs',
    },
    approved: {
      one: '%{actor} a approuvé un souvenir de %{subject}',
      other: '%{actor} a approuvé %{count} souvenirs de %{subject}',
    },
    left_out: {
      one: '%{actor} a écarté un souvenir de %{subject}',
      other: '%{actor} a écarté %{count} souvenirs de %{subject}',
    },
    faded: {
      one: "Un souvenir de %{subject} s'est effacé sans examen",
      other: '%{count} souvenirs de %{subject} se sont effacés sans examen',
    },
    deleted: {
      one: '%{actor} a supprimé un souvenir',
      other: '%{actor} a supprimé %{count} souvenirs',
    },
    sealed: '%{actor} a scellé la capsule',
    opened: "La capsule s'est ouverte",
    date_moved: "%{actor} a déplacé l'ouverture au %{date}",
    left: '%{subject} a quitté la capsule',
    removed: '%{actor} a retiré %{subject}',
    kind: {
      photo: 'Photo',
      video: 'Vidéo',
      voice: 'Note vocale',
      letter: 'Lettre',
    },
    erased: {
      one: '%{actor} a supprimé un souvenir écarté de %{subject}',
      other: '%{actor} a supprimé %{count} souvenirs écartés de %{subject}',
    },
  },
};
