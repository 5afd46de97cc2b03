import type { Catalogue } from '../catalogue';

export const memory: Catalogue['memory'] = {
  kind: {
    unknown: 'Souvenir',
    photo: 'Photo',
    video: 'Vidéo',
    voice: 'Note vocale',
    letter: 'Lettre',
  },
  from: {
    unknown: 'Souvenir de %{name}',
    photo: 'Photo de %{name}',
    video: 'Vidéo de %{name}',
    voice: 'Note vocale de %{name}',
    letter: 'Lettre de %{name}',
  },
  state: {
    pending: 'En attente',
    approved: 'Approuvé',
    left_out: 'Écarté',
    faded: 'Effacé',
  },
  fate: {
    pending: "Il s'efface si aucun responsable ne l'approuve à temps.",
    approved: "Il reste dans la capsule et ne s'effacera pas.",
    left_out:
      "Il sera supprimé à l'ouverture. Jusqu'au scellement, un responsable peut encore l'approuver.",
    faded:
      "Personne ne l'a examiné à temps. Jusqu'au scellement, un responsable peut encore l'approuver.",
  },
  empty: {
    title: 'Pas encore de souvenirs',
    owner:
      'Ajoute une première photo, vidéo, note vocale ou lettre, et invite tes proches à faire de même.',
    contributor:
      "Ajoute une photo, une vidéo, une note vocale ou une lettre. Jusqu'à l'ouverture, tu ne vois que tes souvenirs.",
    openTitle: 'Cette capsule est vide',
    open: "Aucun souvenir n'a été approuvé avant l'ouverture.",
  },
  surprise: 'Surprise',
  surpriseHint: "Personne d'autre ne la voit avant l'ouverture.",
  fades: "S'efface %{when}",
  fadeDay: "Jour d'effacement : %{date}",
  timeLeft: 'Il reste %{span} pour décider',
  decidedBy: 'Décision de %{name}.',
  added: 'Ajouté le %{date}',
  details: 'Détails',
  date: 'Date',
  place: 'Lieu',
  people: 'Personnes',
  previous: 'Souvenir précédent',
  next: 'Souvenir suivant',
  editLetter: 'Modifier la lettre',
  editDetails: 'Modifier les détails',
  share: 'Partager',
  deleteTitle: 'Supprimer ce souvenir ?',
  deleteMessage: "Il quittera la capsule pour de bon, même s'il a été approuvé.",
  deleted: 'Souvenir supprimé',
  gone: "Ce souvenir n'est pas ici",
  cannotShow: "Impossible d'afficher ce souvenir",
  damaged: "L'image est endommagée.",
  unreadable: 'Mets l’app à jour pour le voir',
  unreadableDetail:
    'Cette version de l’app ne peut pas lire ce souvenir. Mets l’app à jour. Si cela ne suffit pas, le souvenir est endommagé.',
  sent: 'Envoyé, en attente des responsables',
  sentHint:
    "Le compte à rebours d'un souvenir est le temps qu'il leur reste pour l'approuver. Tu n'as rien d'autre à faire.",
  countdownOver: "La décision a été prise avant ce jour : le compte à rebours ne s'applique plus.",
  undated: 'Sans date',
};
