import type { Catalogue } from '../catalogue';

export const browser: Catalogue['browser'] = {
  outdated:
    'L’application a été mise à jour. Rechargez pour continuer ; vos brouillons sont conservés.',
  reload: 'Recharger',
  inApp: {
    message:
      'Cette page est ouverte dans une autre application, où elle ne peut pas télécharger de fichiers et sera difficile à retrouver.',
    copied:
      'Le lien est copié. Si votre navigateur ne s’est pas ouvert, ouvrez-le et collez le lien.',
    open: 'Ouvrir dans mon navigateur',
  },
  erasesStorage: {
    phrase:
      'Ces mots vous serviront aussi sur cet appareil : ce navigateur efface ses clés après quelques semaines sans visite.',
    restore:
      'Ce n’est pas votre première visite ? Ce navigateur efface ses clés après quelques semaines d’absence. Ce que vous avez envoyé est toujours dans la capsule.',
  },
};
