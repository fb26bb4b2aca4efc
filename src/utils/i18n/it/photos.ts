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
    confirmDiscard: {
      title: 'Scartare la foto?',
      message: 'Non è ancora stata aggiunta al prodotto.',
      discard: 'Scarta',
      keep: 'Continua a ritagliare',
    },
  },
  problems: {
    unreadable: 'Il file è danneggiato o non è una foto che l’app può leggere. Scegline un altro.',
    tooLarge: `La foto supera i ${MOST_MEGAPIXELS} megapixel. Scegline una più piccola o scattala a una risoluzione inferiore.`,
    noSpace: `Impossibile salvare la foto. ${advice.noSpace}`,
    notWritten: `Impossibile salvare la foto. ${advice.unexpected}`,
    originalMissing:
      'L’originale di questa foto non è su questo dispositivo, quindi non si può ritagliare. Attendi la sincronizzazione o scegli una nuova foto.',
    'camera.denied':
      'Fotocamera non autorizzata. Consentila nelle impostazioni, oppure scegli dalla libreria.',
    'camera.unavailable': 'La fotocamera non è disponibile. Puoi scegliere dalla libreria.',
    'library.denied':
      'Accesso alle foto non autorizzato. Consentilo nelle impostazioni, oppure scatta una foto.',
    'library.unavailable':
      'Impossibile ottenere la foto dalla libreria. Se è salvata online, controlla la connessione e riprova.',
  },
};
