import type { Catalogue } from '../catalogue';

export const hosting: Catalogue['hosting'] = {
  link: 'Link zum Freischalten',
  badLink: 'Das ist nicht der Link zum Freischalten. Füge ihn ganz ein.',
  joinAnyway: 'Um einer Kapsel beizutreten, zu der du eingeladen bist, brauchst du ihn nicht.',
  localOnly:
    'Kein anderes Handy kann diesen Link öffnen. Der Server braucht erst eine öffentliche HTTPS-Adresse, gesetzt als PUBLIC_URL.',
  tryAgain: 'Zu viele Versuche. Du kannst es %{when} wieder versuchen.',
};
