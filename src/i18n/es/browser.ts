import type { Catalogue } from '../catalogue';

export const browser: Catalogue['browser'] = {
  outdated: 'La aplicación se ha actualizado. Recarga para seguir; tus borradores se conservan.',
  reload: 'Recargar',
  inApp: {
    message:
      'Esta página está abierta dentro de otra aplicación, donde no puede descargar archivos y cuesta volver a encontrarla.',
    copied: 'El enlace está copiado. Si tu navegador no se ha abierto, ábrelo tú y pega el enlace.',
    open: 'Abrir en mi navegador',
  },
  erasesStorage: {
    phrase:
      'También necesitarás estas palabras en este mismo dispositivo: este navegador borra sus claves tras unas semanas sin visitas.',
    restore:
      '¿Ya habías estado aquí? Este navegador borra sus claves tras unas semanas sin visitas. Lo que enviaste sigue en la cápsula.',
  },
};
