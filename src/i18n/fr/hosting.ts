import type { Catalogue } from '../catalogue';

export const hosting: Catalogue['hosting'] = {
  link: 'Lien de l’hébergeur',
  badLink: 'Ce n’est pas le lien de l’hébergeur. Colle-le en entier.',
  joinAnyway: 'Tu n’en as pas besoin pour rejoindre une capsule sur invitation.',
  localOnly:
    'Aucun autre téléphone ne peut ouvrir ce lien. Il faut d’abord au serveur une adresse HTTPS publique, indiquée dans PUBLIC_URL.',
  tryAgain: 'Trop d’essais. Tu pourras réessayer %{when}.',
};
