import type * as en from '../en/messages';
import { number } from './number';

export const messages: typeof en.messages = {
  saved: { reviewed: 'Salvato in Collezione', to_try: 'Salvato in Da provare' },
  premium: 'Premium è attivo',
  view: 'Vedi',
  deleted: name => `Hai eliminato «${name}»`,
  linked: (name, barcode) => `«${name}» ora ha il codice a barre ${barcode}`,
  dismissed: count =>
    count === 1
      ? 'Hai ignorato 1 modifica conservata'
      : `Hai ignorato ${number(count)} modifiche conservate`,
  undo: 'Annulla',
  close: 'Nascondi il messaggio',
  duplicate: owner =>
    `Impossibile ripristinare: «${owner}» ha lo stesso codice a barre. Modifica prima quello.`,
  limitReached:
    'Impossibile ripristinare: il piano gratuito è al completo. Elimina un prodotto o passa a Premium.',
};
