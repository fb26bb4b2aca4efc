import type * as en from '../en/core';
import { number } from './number';

export const advice: typeof en.advice = {
  noSpace: 'Spazio esaurito sul dispositivo. Liberane un po’ e riprova.',
  unexpected: 'Riprova.',
};

export const common: typeof en.common = {
  appName: 'Beauty Log',
  back: 'Indietro',
  cancel: 'Annulla',
  close: 'Chiudi',
  delete: 'Elimina',
  done: 'Fine',
  loading: 'Caricamento',
  ok: 'OK',
  openSettings: 'Apri le impostazioni',
  tryAgain: 'Riprova',
  changeFailed: failure => `Impossibile salvare la modifica. ${advice[failure]}`,
  products: count => (count === 1 ? '1 prodotto' : `${number(count)} prodotti`),
  stars: rating => `${rating} ${rating === 1 ? 'stella' : 'stelle'} su 5`,
};

export const tabs: typeof en.tabs = {
  collection: 'Collezione',
  toTry: 'Da provare',
  more: 'Altro',
  scan: 'Scansiona',
};

export const categories: typeof en.categories = {
  skincare: 'Cura della pelle',
  haircare: 'Capelli',
  makeup: 'Trucco',
  fragrance: 'Profumi',
  body: 'Corpo',
  nails: 'Unghie',
  sun: 'Solari',
  other: 'Altro',
};

export const verdicts: typeof en.verdicts = {
  buyAgain: 'Da ricomprare',
  ok: 'Così così',
  skip: 'Da evitare',
};
