import type { Catalogue } from '../catalogue';

export const photo: Catalogue['photo'] = {
  title: 'Ajoute tes photos',
  dropNow: 'Dépose pour ajouter',
  choose: 'Choisir des photos',
  chooseMore: 'En ajouter',
  take: 'Prendre une photo',
  camera: 'Appareil photo',
  stop: 'Arrêter',
  skipped: {
    one: '%{count} fichier n’a pas pu être ajouté',
    other: '%{count} fichiers n’ont pas pu être ajoutés',
  },
  dismiss: 'Masquer',
  fileFailure: '%{name} : %{cause}',
  cameraFailed: 'Impossible d’ouvrir l’appareil photo. Réessaie ou choisis une photo.',
  shutter: 'Déclencher',
  faults: {
    empty: 'Le fichier est vide. S’il est dans le cloud, télécharge-le d’abord.',
    not_a_photo: 'Ce n’est pas une photo. Choisis un fichier JPEG, HEIC, PNG ou WebP.',
    is_a_video: 'C’est une vidéo. Ajoute-la dans l’onglet Vidéo.',
    too_many_bytes: 'Le fichier est trop lourd. Une photo peut faire jusqu’à %{megabytes} Mo.',
    too_many_pixels: 'La photo est trop grande. Elle peut faire jusqu’à %{megapixels} mégapixels.',
    cut_off: 'Le fichier est incomplet. Télécharge-le ou copie-le à nouveau.',
    damaged: 'Le fichier est endommagé et ne peut pas être affiché.',
    unplayable:
      'Ce type d’animation ne peut pas être gardé en mouvement. Enregistre-la d’abord en GIF ou en vidéo.',
    unsupported: 'Cet appareil ne peut pas lire ce type d’image. Enregistre-la d’abord en JPEG.',
    not_loaded:
      'L’app a besoin d’une connexion pour ouvrir cette photo. Reconnecte-toi, puis choisis-la à nouveau.',
    cannot_read: 'Impossible de lire le fichier. Il a peut-être été déplacé ou supprimé.',
  },
};
