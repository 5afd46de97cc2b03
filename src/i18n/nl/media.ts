import type { Catalogue } from '../catalogue';

export const media: Catalogue['media'] = {
  download: 'Download',
  downloading: 'Downloaden… %{percent}%',
  offline: 'Je bent offline. Dit gaat verder zodra er weer verbinding is.',
  stopped: 'Dit apparaat kon niet verder afspelen.',
  readyToShare: 'Gedownload en klaar om te delen.',
  smallCopy: {
    save: 'De kleinere kopie is opgeslagen. Het origineel is niet aangekomen.',
    share: 'De kleinere kopie is gedeeld. Het origineel is niet aangekomen.',
  },
};
