import type * as en from '../en/editor';
import { number } from './number';

export const editor: typeof en.editor = {
  newTitle: 'Nuovo prodotto',
  editTitle: 'Modifica prodotto',
  save: 'Salva',
  name: 'Nome',
  brand: 'Marca',
  brandSuggestions: 'Suggerimenti',
  category: 'Categoria',
  chooseCategory: 'Scegli',
  rating: 'Voto',
  note: 'Nota',
  noteHint: { reviewed: 'Che cosa ne pensi?', to_try: 'Perché vuoi provarlo?' },
  barcode: 'Codice a barre',
  scanBarcode: 'Leggi con la fotocamera',
  required: {
    name: 'Il nome è obbligatorio',
    brand: 'La marca è obbligatoria',
    categoryKey: 'La categoria è obbligatoria',
    rating: 'Il voto è obbligatorio',
  },
  tooLong: (limit, length) =>
    `Usa al massimo ${number(limit)} caratteri. Ora sono ${number(length)}.`,
  saveFailed:
    'Impossibile salvare il prodotto, ma la bozza è ancora qui. Controlla che ci sia spazio libero e riprova.',
  confirmDiscard: {
    title: 'Scartare le modifiche?',
    message: 'Ciò che hai inserito non verrà salvato.',
    discard: 'Scarta',
    keep: 'Continua a modificare',
  },
  duplicate: {
    title: 'Codice a barre già salvato',
    message: name => `Appartiene a «${name}». Se lo apri, questa bozza verrà scartata.`,
    open: 'Apri il prodotto esistente',
  },
};
