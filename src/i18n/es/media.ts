import type { Catalogue } from '../catalogue';

export const media: Catalogue['media'] = {
  download: 'Descarga',
  downloading: 'Descargando… %{percent} %',
  offline: 'No tienes conexión. Continuará cuando vuelva.',
  stopped: 'Este dispositivo no ha podido seguir reproduciendo.',
  readyToShare: 'Ya está descargado y listo para compartir.',
  smallCopy: {
    save: 'Se ha guardado la copia reducida. El original no ha llegado.',
    share: 'Se ha compartido la copia reducida. El original no ha llegado.',
  },
};
