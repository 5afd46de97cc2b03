import type { Catalogue } from '../catalogue';

export const adding: Catalogue['adding'] = {
  title: 'Nouveau souvenir',
  kindLabel: 'Type de souvenir',
  kind: {
    photo: 'Photo',
    video: 'Vidéo',
    voice: 'Voix',
    letter: 'Lettre',
  },
  addingTo: 'Ajout à %{title}',
  opens: "S'ouvre le %{date}",
  chooseCapsule: 'Choisis une capsule',
  untitled: 'Capsule',
  noCapsule: {
    title: 'Aucune capsule ne collecte',
    message:
      'Les souvenirs vont dans une capsule qui collecte encore et dont tu es responsable ou contributeur.',
    draftKept: 'Ton brouillon reste sur cet appareil.',
    create: 'Créer une capsule',
    join: 'Rejoindre avec une invitation',
  },
  about: {
    day: 'Vers le %{date}',
    month: 'Vers %{date}',
    year: 'Vers %{date}',
  },
  details: {
    caption: 'Légende',
    captionPlaceholder: 'De quoi faudra-t-il se souvenir ?',
    date: 'Date',
    ownDates: 'Sans date, chaque photo garde son jour de prise de vue.',
    defaultDate: 'Sans date, ce sera le %{date}.',
    badDate: 'Saisis une date valide.',
    place: 'Lieu',
    placePlaceholder: 'Le jardin de mamie',
    people: 'Qui y figure',
    findPerson: "Chercher quelqu'un",
    tooManyPeople: 'Choisis au plus %{count} personnes.',
    forAll: 'Pour les %{count} photos',
  },
  surprise: {
    toggle: 'En faire une surprise',
    detail: "Caché de tous, même des autres responsables, jusqu'à l'ouverture.",
    preview: 'Voir la surprise',
    title: 'Ta surprise',
    message: "Personne d'autre ne peut examiner une surprise : c'est ici que tu le fais.",
    approveAndAdd: 'Approuver et ajouter',
    approveAndSave: 'Approuver et enregistrer',
    ownersOnly:
      'Seul un responsable peut ajouter une surprise. Désactive-la ou choisis une autre capsule.',
  },
  add: 'Ajouter à la capsule',
  preparing: 'Préparation des photos…',
  early: {
    title: 'Ajout de tes photos',
    message:
      'Chacune est envoyée dès qu’elle est prête. Garde l’app ouverte jusqu’à ce qu’elles le soient toutes.',
  },
  added: {
    one: 'Souvenir ajouté',
    other: '%{count} souvenirs ajoutés',
  },
  notAdded: 'Non ajouté. Ton brouillon est conservé.',
  rescue: {
    kept: 'L’app s’est fermée pendant l’ajout d’un souvenir. Il est conservé en brouillon.',
    lost: 'L’app s’est fermée pendant l’ajout d’un souvenir, qui n’a pas pu être conservé.',
    open: 'Ouvrir',
  },
  draft: {
    saved: 'Brouillon enregistré',
    saving: 'Enregistrement…',
    notSaved: "Ton brouillon est toujours là, mais pas enregistré. Garde l'app ouverte.",
    discard: 'Supprimer le brouillon',
    discardTitle: 'Supprimer ce brouillon ?',
    discardMessage: 'Ce que tu as écrit ou enregistré ici sera perdu.',
    otherCapsule: 'Tu as commencé ce brouillon pour « %{title} ».',
    switchBack: 'Passer à cette capsule',
    replaceTitle: 'Supprimer cet enregistrement ?',
    replaceMessage: 'Il sera retiré du brouillon pour que tu puisses recommencer.',
    closedCapsule:
      "Tu as commencé ce brouillon pour une capsule qui ne l'accepte plus. Vérifie la capsule ci-dessus avant de l'ajouter.",
    confirmTitle: "L'ajouter à « %{title} » ?",
    confirmMessage: 'Tu as commencé ce brouillon pour une autre capsule.',
  },
  strip: {
    count: {
      one: '%{count} photo',
      other: '%{count} photos',
    },
    hint: 'Touche-en une pour ses détails',
    photo: 'Photo %{place} sur %{total}',
    remove: 'Retirer la photo %{place}',
    removed: 'Photo retirée',
    previous: 'Photo précédente',
    next: 'Photo suivante',
    ownDetails: 'Détails à part',
    onlyThis: 'Ce que tu modifies ici ne vaut que pour cette photo.',
    useShared: 'Utiliser les détails communs',
    open: 'Photo %{place}',
  },
  repeat: {
    badge: 'Déjà ajoutée',
    title: {
      one: 'Tu as déjà ajouté cette photo',
      other: 'Tu as déjà ajouté ces %{count} photos',
    },
    message:
      "La même image est dans cette capsule, en cours d'envoi ou plus haut dans cette sélection.",
    skip: 'Ignorer les doublons',
    addAnyway: 'Ajouter quand même',
    nothingNew: 'Rien de nouveau à ajouter',
  },
  edit: {
    letterTitle: 'Modifier la lettre',
    detailsTitle: 'Modifier les détails',
    warning:
      'Une fois enregistré, ce souvenir repasse en attente : un responsable le réexamine et ses %{count} jours repartent de zéro.',
    save: 'Enregistrer',
    saved: 'Modifications enregistrées',
    notSaved: 'Non envoyé. Tes modifications restent sur cet appareil.',
    changedElsewhere:
      'Ce souvenir a été modifié entre-temps sur un autre appareil. Enregistrer remplace cette version.',
    asNewLetter: 'Garder comme nouvelle lettre',
    title: 'Modifier le souvenir',
  },
};
