import type { Catalogue } from '../catalogue';

export const hosting: Catalogue['hosting'] = {
  link: 'Link van de beheerder',
  badLink: 'Dit is niet de link van de beheerder. Plak hem helemaal.',
  joinAnyway: 'Voor een capsule waarvoor je bent uitgenodigd heb je die niet nodig.',
  localOnly:
    'Geen andere telefoon kan deze link openen. De server heeft eerst een openbaar HTTPS-adres nodig, ingesteld als PUBLIC_URL.',
  tryAgain: 'Te veel pogingen. Je kunt het %{when} opnieuw proberen.',
};
