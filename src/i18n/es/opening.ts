import type { Catalogue } from '../catalogue';

export const opening: Catalogue['opening'] = {
  play: 'Reproducir',
  playOn: 'Reproducir la cápsula desde aquí',
  pause: 'Pausar la cápsula',
  archive: {
    title: 'Descargar todo',
    size: {
      one: '%{count} recuerdo, unos %{total}',
      other: '%{count} recuerdos, unos %{total}',
    },
    about:
      'Recibes un archivo ZIP con los originales, las cartas y una página que lo muestra todo, sin app ni servidor. No está cifrado: quien tenga el archivo puede verlo todo.',
    start: 'Descargar',
    progress: '%{done} de %{total}. Deja esto abierto.',
    stopTitle: '¿Detener la descarga?',
    stopMessage: 'Tendría que empezar de nuevo desde el principio.',
    stop: 'Detener',
    made: {
      one: 'El archivo ZIP contiene %{count} recuerdo',
      other: 'El archivo ZIP contiene %{count} recuerdos',
    },
    howToOpen: 'Descomprímelo y abre index.html.',
    notSaved: 'Aún no se ha guardado.',
    saveAgain: 'Guardar de nuevo',
    smallCopies: {
      one: '%{count} recuerdo va como copia reducida, porque el original no ha llegado.',
      other: '%{count} recuerdos van como copias reducidas, porque los originales no han llegado.',
    },
    lacking: {
      one: 'No se ha podido descargar %{count} recuerdo',
      other: 'No se han podido descargar %{count} recuerdos',
    },
    opened: 'Abierta el %{date}',
    with: 'Con %{names}',
    unreadable: 'Un recuerdo de %{name}, añadido el %{date}',
    copy: {
      small: 'Copia reducida: el original no había llegado',
      incomplete: 'Solo se pudo descargar el principio',
      missing: 'No se pudo descargar',
    },
  },
};
