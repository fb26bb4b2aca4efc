import type * as en from '../en/messages';

export const messages: typeof en.messages = {
  saved: { reviewed: 'Salvato in Collezione', to_try: 'Salvato in Da provare' },
  premium: 'Premium è attivo',
  view: 'Vedi',
  deleted: name => `Hai eliminato «${name}»`,
  linked: (name, barcode) => `Codice ${barcode} collegato a «${name}»`,
  undo: 'Annulla',
  close: 'Nascondi il messaggio',
  duplicate: owner =>
    `Impossibile ripristinare: «${owner}» ha lo stesso codice a barre. Modifica prima quello.`,
  limitReached:
    'Impossibile ripristinare: il piano gratuito è al completo. Elimina un prodotto o passa a Premium.',
};
