import type { Catalogue } from '../catalogue';

export const media: Catalogue['media'] = {
  download: 'Download',
  downloading: 'Wird geladen … %{percent} %',
  offline: 'Du bist offline. Es geht weiter, sobald die Verbindung zurück ist.',
  stopped: 'Dieses Gerät konnte nicht weiter abspielen.',
  readyToShare: 'Fertig geladen und bereit zum Teilen.',
  smallCopy: {
    save: 'Die kleinere Kopie wurde gespeichert. Das Original ist nicht angekommen.',
    share: 'Die kleinere Kopie wurde geteilt. Das Original ist nicht angekommen.',
  },
};
