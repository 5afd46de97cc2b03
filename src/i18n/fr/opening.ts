import type { Catalogue } from '../catalogue';

export const opening: Catalogue['opening'] = {
  play: 'Lancer',
  playOn: 'Faire défiler la capsule à partir d’ici',
  pause: 'Mettre la capsule en pause',
  archive: {
    title: 'Tout télécharger',
    size: {
      one: '%{count} souvenir, environ %{total}',
      other: '%{count} souvenirs, environ %{total}',
    },
    about:
      'Tu reçois un fichier ZIP avec les originaux, les lettres et une page qui montre tout, sans appli ni serveur. Il n’est pas chiffré : quiconque a le fichier peut tout voir.',
    start: 'Télécharger',
    progress: '%{done} sur %{total}. Laisse ceci ouvert.',
    stopTitle: 'Arrêter le téléchargement ?',
    stopMessage: 'Il faudrait le reprendre depuis le début.',
    stop: 'Arrêter',
    made: {
      one: 'Le fichier ZIP contient %{count} souvenir',
      other: 'Le fichier ZIP contient %{count} souvenirs',
    },
    howToOpen: 'Décompresse-le, puis ouvre index.html.',
    notSaved: 'Il n’est pas encore enregistré.',
    saveAgain: 'Enregistrer à nouveau',
    smallCopies: {
      one: '%{count} souvenir y figure en copie réduite, car l’original n’est pas arrivé.',
      other:
        '%{count} souvenirs y figurent en copie réduite, car les originaux ne sont pas arrivés.',
    },
    lacking: {
      one: '%{count} souvenir n’a pas pu être récupéré',
      other: '%{count} souvenirs n’ont pas pu être récupérés',
    },
    opened: 'Ouverte le %{date}',
    with: 'Avec %{names}',
    unreadable: 'Un souvenir de %{name}, ajouté le %{date}',
    copy: {
      small: 'Copie réduite : l’original n’était pas arrivé',
      incomplete: 'Seul le début a pu être récupéré',
      missing: 'N’a pas pu être récupéré',
    },
  },
};
