import type * as en from '../en/messages';

export const messages: typeof en.messages = {
  saved: {
    reviewed: name => `Hai salvato «${name}» in Collezione`,
    to_try: name => `Hai salvato «${name}» in Da provare`,
  },
  view: 'Vedi',
  deleted: name => `Hai eliminato «${name}»`,
  linked: (name, barcode) => `«${name}» ora ha il codice a barre ${barcode}`,
  undo: 'Annulla',
  duplicate: (name, owner) =>
    `Impossibile ripristinare «${name}» finché «${owner}» ha il suo codice a barre.`,
  limitReached: name =>
    `Impossibile ripristinare «${name}»: il piano gratuito è al completo. Elimina un prodotto o passa a Premium.`,
};
