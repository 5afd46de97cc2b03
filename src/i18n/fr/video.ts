import type { Catalogue } from '../catalogue';

export const video: Catalogue['video'] = {
  title: 'Un moment en mouvement',
  hint: 'Jusqu’à %{seconds} secondes. Tu peux raccourcir ici une vidéo plus longue.',
  dropHint: 'Tu peux aussi déposer une vidéo ici.',
  record: 'Filmer',
  choose: 'Choisir une vidéo',
  chooseAgain: 'Prendre une autre vidéo',
  preparing: 'Préparation de ta vidéo…',
  recordingName: 'Ton enregistrement',
  failures: {
    empty: 'Le fichier est vide.',
    too_large: 'Le fichier dépasse %{megabytes} Mo. Raccourcis-le d’abord dans ta galerie.',
    not_video:
      'Ce n’est pas une vidéo que l’on peut ajouter. Les formats acceptés sont MP4, MOV, 3GP, WebM et MKV.',
    cut_off: 'Le fichier est incomplet. Copie-le ou télécharge-le à nouveau.',
    damaged: 'Le fichier est endommagé ou illisible. Essaie une autre copie.',
    unsupported:
      'L’image ou le son est dans un format impossible à conserver. Exporte d’abord la vidéo en MP4.',
    hidden_footage:
      'Le fichier contient encore des passages coupés que cet appareil ne peut pas retirer. Exporte-le à nouveau ou ajoute-le depuis un autre appareil.',
  },
  undrawn: {
    title: 'Cet appareil ne peut pas afficher la vidéo',
    message:
      'Tu peux quand même l’ajouter. Elle est conservée intacte, mais n’aura pas d’image dans la capsule, et les autres devront peut-être l’enregistrer pour la voir.',
  },
  recorded: {
    needsConnection:
      'Ton enregistrement est conservé sur cet appareil. Il faut une connexion pour le préparer.',
    discardTitle: 'Supprimer cet enregistrement ?',
    discardMessage: 'Il n’est conservé nulle part ailleurs.',
  },
  tooLong: {
    title: 'Cette vidéo est trop longue',
    body: '%{name} dure %{length}. Raccourcis-la à %{seconds} secondes maximum pour l’ajouter.',
    trim: 'Raccourcir la vidéo',
  },
  trimmer: {
    selected: '%{length} sur %{total}',
    promise: 'Seule la partie encadrée est ajoutée. Le reste ne quitte jamais cet appareil.',
    fewStarts:
      'Seule la partie encadrée est ajoutée. Cette vidéo ne peut commencer qu’aux points, pour que rien de ce que tu coupes n’y reste.',
    start: 'Début',
    end: 'Fin',
    position: 'Position dans l’ensemble',
    startEarlier: 'Commencer plus tôt',
    startLater: 'Commencer plus tard',
    endEarlier: 'Finir plus tôt',
    endLater: 'Finir plus tard',
    play: 'Lire la sélection',
    pause: 'Pause',
    noPreview:
      'Cet appareil ne peut pas afficher l’image de cette vidéo. Tu peux quand même la raccourcir selon la durée et l’ajouter.',
    confirm: 'Garder cette partie',
  },
  camera: {
    close: 'Fermer la caméra',
    flip: 'Changer de caméra',
    start: 'Lancer l’enregistrement',
    stop: 'Arrêter l’enregistrement',
    clock: '%{elapsed} / %{limit}',
    limit: 'S’arrête tout seul après %{seconds} secondes',
    noMicrophone:
      'Aucun micro n’a pu démarrer. Ferme les autres apps qui l’utilisent ou choisis une vidéo.',
    unavailable:
      'Aucune caméra n’a pu démarrer. Ferme les autres apps qui l’utilisent ou choisis une vidéo.',
    failed: 'Rien n’a été enregistré. Vérifie qu’il reste de la place sur l’appareil et réessaie.',
  },
  player: {
    play: 'Lire la vidéo, %{length}',
    cannotDraw:
      'Cet appareil ne peut pas afficher la vidéo. Elle est conservée intacte : ouvre-la sur un autre appareil ou enregistre-la pour un autre lecteur.',
  },
};
