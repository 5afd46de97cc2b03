import type { Catalogue } from '../catalogue';

export const voice: Catalogue['voice'] = {
  title: 'Dis-le de vive voix',
  hint: 'Jusqu’à %{minutes} minutes. Tu peux l’écouter avant de l’ajouter.',
  start: 'Lancer l’enregistrement',
  stop: 'Arrêter l’enregistrement',
  pause: 'Mettre l’enregistrement en pause',
  resume: 'Reprendre l’enregistrement',
  recording: 'Enregistrement',
  paused: 'En pause',
  timeLeft: 'Encore %{time}',
  saving: 'Sauvegarde de ton enregistrement…',
  recordAgain: 'Réenregistrer',
  notKept: 'Ton enregistrement n’est pas encore sauvegardé',
  choose: 'Choisir un fichier audio',
  trim: 'Raccourcir',
  continue: 'Continuer à enregistrer',
  notRecorded: {
    tooShort: 'C’était trop court. Parle un peu plus longtemps.',
    empty: 'Rien n’a été enregistré. Vérifie que le micro n’est pas coupé.',
    unavailable: 'Aucun micro n’a pu démarrer. Termine ton appel ou branches-en un, puis réessaie.',
  },
  failures: {
    empty: 'Le fichier est vide.',
    too_large: 'Le fichier dépasse %{megabytes} Mo. Raccourcis-le d’abord.',
    too_short: 'Le son dure moins d’une demi-seconde.',
    cut_off: 'Le fichier est incomplet. Copie-le ou télécharge-le à nouveau.',
    damaged: 'Le fichier est endommagé ou illisible. Essaie une autre copie.',
    unsupported:
      'Ce type de fichier audio ne peut pas être ajouté. M4A, MP3, WAV, Ogg, Opus et FLAC conviennent.',
  },
  trimmer: {
    title: 'Raccourcir le son',
    noPreview:
      'Cet appareil ne peut pas lire ce son. Tu peux quand même le raccourcir d’après la durée et l’ajouter.',
  },
  ended: {
    limit: 'Les %{minutes} minutes sont écoulées. Ton enregistrement est conservé.',
    interrupted: 'L’enregistrement a été interrompu. Ce que tu as dit est conservé.',
  },
  player: {
    play: 'Écouter le message vocal',
    pause: 'Mettre le message vocal en pause',
    position: 'Position dans le message vocal',
    busy: 'Impossible de lire du son pour le moment. Termine ton appel, puis réessaie.',
    cannotPlay:
      'Cet appareil ne peut pas lire ce message vocal. Il est conservé intact : ouvre-le sur un autre appareil.',
  },
};
