import { MOST_MEGAPIXELS } from '@/utils/domain/pictures/renditions';
import { advice } from './core';
import { number } from './number';

export const photos = {
  photo: 'Product photo',
  from: { camera: 'Take photo', library: 'Choose from library' },
  reframe: 'Reframe',
  remove: 'Remove photo',
  removed: 'Photo removed',
  preparing: 'Preparing the photo',
  crop: {
    title: 'Crop photo',
    picture: 'The photo in its square frame',
    hint: 'Pinch to zoom and drag to reframe.',
    mayBeCutShort: 'This photo may be cut short.',
    zoomIn: 'Zoom in',
    zoomOut: 'Zoom out',
    zoom: (scale: number) => `${number(Math.round(scale * 10) / 10)}×`,
    move: { left: 'Move left', up: 'Move up', down: 'Move down', right: 'Move right' },
    position: (zoom: string, across: number, down: number) =>
      `Zoom ${zoom}, centred ${across}% from the left and ${down}% from the top`,
    discardFraming: 'Discard the new framing?',
    confirmDiscard: {
      title: 'Discard this photo?',
      discard: 'Discard',
      keep: 'Keep cropping',
    },
  },
  problems: {
    unreadable: 'That file cannot be opened as a photo. Choose another.',
    tooLarge: `That photo is larger than ${MOST_MEGAPIXELS} megapixels. Choose a smaller one.`,
    noSpace: `The photo could not be saved. ${advice.noSpace}`,
    notWritten: `The photo could not be saved. ${advice.unexpected}`,
    originalMissing: 'The original of this photo is not on this device, so it cannot be reframed.',
    'camera.denied': 'Camera access is off. Allow it in settings.',
    'camera.unavailable': 'The camera is not available.',
    'library.denied': 'Photo access is off. Allow it in settings.',
    'library.unavailable': 'That photo could not be fetched. Check your connection and try again.',
  },
};
