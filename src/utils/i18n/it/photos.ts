import { MOST_MEGAPIXELS } from '@/utils/domain/pictures/renditions';
import type * as en from '../en/photos';
import { advice } from './core';
import { number } from './number';

export const photos: typeof en.photos = {
  photo: 'Foto del prodotto',
  from: { camera: 'Scatta foto', library: 'Scegli dalla libreria' },
  reframe: 'Ritaglia',
  remove: 'Rimuovi foto',
  removed: 'Foto rimossa',
  preparing: 'Preparazione della foto',
  crop: {
    title: 'Ritaglia foto',
    picture: 'La foto nella cornice quadrata',
    hint: 'Ingrandisci con due dita e trascina per inquadrare.',
    mayBeCutShort: 'La foto potrebbe essere incompleta.',
    zoomIn: 'Ingrandisci',
    zoomOut: 'Riduci',
    zoom: scale => `${number(Math.round(scale * 10) / 10)}×`,
    move: {
      left: 'Sposta a sinistra',
      up: 'Sposta in alto',
      down: 'Sposta in basso',
      right: 'Sposta a destra',
    },
    position: (zoom, across, down) =>
      `Zoom ${zoom}, centro: ${across}% da sinistra, ${down}% dall’alto`,
    discardFraming: 'Scartare il nuovo ritaglio?',
    confirmDiscard: {
      title: 'Scartare la foto?',
      discard: 'Scarta',
      keep: 'Continua a ritagliare',
    },
  },
  problems: {
    unreadable: 'Impossibile aprire il file come foto. Scegline un altro.',
    tooLarge: `La foto supera i ${MOST_MEGAPIXELS} megapixel. Scegline una più piccola.`,
    noSpace: `Impossibile salvare la foto. ${advice.noSpace}`,
    notWritten: `Impossibile salvare la foto. ${advice.unexpected}`,
    originalMissing: 'Impossibile ritagliare: la foto originale non è su questo dispositivo.',
    'camera.denied': 'Consenti l’accesso alla fotocamera nelle impostazioni.',
    'camera.unavailable': 'La fotocamera non è disponibile.',
    'library.denied': 'Consenti l’accesso alle foto nelle impostazioni.',
    'library.unavailable': 'Impossibile caricare la foto. Controlla la connessione e riprova.',
  },
};
