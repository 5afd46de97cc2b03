import type { Catalogue } from '../catalogue';

export const media: Catalogue['media'] = {
  download: 'Téléchargement',
  downloading: 'Téléchargement… %{percent} %',
  offline: 'Tu es hors ligne. Ça reprendra au retour de la connexion.',
  stopped: 'Cet appareil n’a pas pu poursuivre la lecture.',
  readyToShare: 'C’est téléchargé et prêt à être partagé.',
  smallCopy: {
    save: 'La copie réduite a été enregistrée. L’original n’est pas arrivé.',
    share: 'La copie réduite a été partagée. L’original n’est pas arrivé.',
  },
};
