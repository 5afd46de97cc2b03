import type { Catalogue } from '../catalogue';

export const browser: Catalogue['browser'] = {
  outdated: 'De app is bijgewerkt. Laad opnieuw om verder te gaan; je concepten blijven bewaard.',
  reload: 'Opnieuw laden',
  inApp: {
    message:
      'Deze pagina is geopend in een andere app. Daar kan ze geen bestanden downloaden en is ze lastig terug te vinden.',
    copied: 'De link is gekopieerd. Ging je browser niet open? Open hem dan zelf en plak de link.',
    open: 'Openen in mijn browser',
  },
  erasesStorage: {
    phrase:
      'Je hebt deze woorden ook op dit apparaat nodig: deze browser wist zijn sleutels na een paar weken zonder bezoek.',
    restore:
      'Was je hier al eerder? Deze browser wist zijn sleutels na een paar weken zonder bezoek. Wat je hebt verstuurd, zit nog in de capsule.',
  },
};
