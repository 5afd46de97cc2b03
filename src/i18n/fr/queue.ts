import type { Catalogue } from '../catalogue';

export const queue: Catalogue['queue'] = {
  title: "Boîte d'envoi",
  emptyTitle: 'Tout est arrivé',
  emptyMessage: "Les souvenirs attendent ici, chiffrés, jusqu'à leur arrivée dans la capsule.",
  onTheWay: 'En route',
  unsentEdits: 'Modifications non envoyées',
  banner: {
    sending: 'Envoi de %{position} sur %{total}',
    unsent: 'Enregistré ici, pas encore envoyé',
    waiting: {
      one: '%{count} souvenir attend une connexion.',
      other: '%{count} souvenirs attendent une connexion.',
    },
    arrived: {
      one: 'Ton souvenir est arrivé',
      other: 'Les %{count} sont arrivés',
    },
    bothArrived: 'Les deux sont arrivés',
    thanks: 'Merci !',
    undelivered: {
      one: "%{count} souvenir n'a pas été remis",
      other: "%{count} souvenirs n'ont pas été remis",
    },
    decide: 'Choisis la suite',
  },
  keepOpen: {
    page: 'Garde cette page ouverte.',
    app: "Garde l'app ouverte.",
  },
  originals: {
    title: 'Originaux',
    sending: {
      one: '%{count} original en taille réelle suit, encore %{size}.',
      other: '%{count} originaux en taille réelle suivent, encore %{size}.',
    },
    waitingForConnection: {
      one: '%{count} original en taille réelle attend une connexion.',
      other: '%{count} originaux en taille réelle attendent une connexion.',
    },
    waitingForWifi: {
      one: '%{count} original en taille réelle attend le Wi-Fi.',
      other: '%{count} originaux en taille réelle attendent le Wi-Fi.',
    },
    outstanding: {
      one: "%{count} original n'est pas encore arrivé. Il peut suivre même une fois la capsule scellée. Sinon, la copie réduite reste.",
      other:
        '%{count} originaux ne sont pas encore arrivés. Ils peuvent suivre même une fois la capsule scellée. Sinon, les copies réduites restent.',
    },
    why: "Une copie réduite est déjà arrivée. L'original peut suivre même une fois la capsule scellée.",
    damaged: {
      one: 'Un original est endommagé sur cet appareil et ne peut pas être envoyé. La capsule garde sa copie réduite.',
      other:
        '%{count} originaux sont endommagés sur cet appareil et ne peuvent pas être envoyés. La capsule garde leurs copies réduites.',
    },
  },
  copy: {
    original: "L'original est dans la capsule",
    small: 'Copie réduite',
    outstanding:
      "L'original n'est pas arrivé. Il suivra tout seul dès que l'app sera rouverte sur l'appareil qui l'a ajouté.",
  },
  wifiHold: {
    title: 'Envoyer les originaux en Wi-Fi seulement',
    detail: 'Les copies réduites partent tout de suite, même en données mobiles.',
  },
  status: {
    arrived: 'Arrivé',
    queued: "En file d'attente",
    offline: 'En attente de connexion',
    retrying: 'Nouvel essai automatique',
    sending: 'Envoi en cours',
    undelivered: 'Non remis',
    damaged: 'Élément endommagé',
  },
  damaged:
    'Ce souvenir est endommagé sur cet appareil et ne peut pas être envoyé. Tes autres souvenirs ne sont pas touchés.',
  removedFromCapsule: 'Tu ne fais plus partie de cette capsule, ou elle a été supprimée.',
  progress: '%{sent} sur %{total}',
  kept: {
    page: "Il est enregistré, chiffré, dans ce navigateur. Il part tant que cette page est ouverte, et le navigateur peut l'effacer après une semaine sans visite.",
    app: "Il reste sur ce téléphone, chiffré, jusqu'à son arrivée.",
  },
  retry: 'Réessayer maintenant',
  cancel: "Annuler l'envoi",
  cancelTitle: 'Annuler cet envoi ?',
  discardTitle: 'Supprimer ce souvenir ?',
  discardMessage: "Il n'est arrivé dans aucune capsule et sera supprimé de l'app pour de bon.",
  keep: 'Le garder',
  save: "Enregistrer sur l'appareil",
  saveAll: 'Enregistrer les %{count}',
  notSaved: {
    one: "%{count} souvenir est illisible et n'a pas été enregistré.",
    other: "%{count} souvenirs sont illisibles et n'ont pas été enregistrés.",
  },
  redirect: 'Envoyer à une autre capsule',
  redirectAll: 'Envoyer les %{count} à une autre capsule',
  noOtherCapsule: "Aucune autre capsule ne peut le recevoir pour l'instant.",
  redirected: 'En route vers « %{title} »',
  saved: 'Enregistré sur cet appareil',
};
