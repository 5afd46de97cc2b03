import type { Catalogue } from '../catalogue';

export const hosting: Catalogue['hosting'] = {
  link: 'Enlace de quien aloja el servidor',
  badLink: 'Este no es el enlace. Pégalo entero.',
  joinAnyway: 'No lo necesitas para unirte a una cápsula a la que te han invitado.',
  localOnly:
    'Ningún otro móvil puede abrir este enlace. Antes, el servidor necesita una dirección HTTPS pública, indicada en PUBLIC_URL.',
  tryAgain: 'Demasiados intentos. Podrás volver a intentarlo %{when}.',
};
