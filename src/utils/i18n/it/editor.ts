import type * as en from '../en/editor';
import { advice } from './core';
import { number } from './number';

export const editor: typeof en.editor = {
  newTitle: 'Nuovo prodotto',
  editTitle: 'Modifica prodotto',
  save: 'Salva',
  name: 'Nome',
  addSizeOrShade: 'Aggiungi il formato o la tonalità',
  shelf: 'Salva in',
  brand: 'Marca',
  brandSuggestions: 'Suggerimenti',
  similarBrands: 'Marche con codici a barre simili',
  alreadySaved: {
    reviewed: (name, brand) => `«${name}» di ${brand} è già in Collezione.`,
    to_try: (name, brand) => `«${name}» di ${brand} è già in Da provare.`,
  },
  needsPremium: limit =>
    `Il piano gratuito include ${limit} prodotti: per salvare questo serve Premium.`,
  howWasIt: name => `Com’è andata con «${name}»?`,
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
  saveFailed: failure => `Impossibile salvare, ma la bozza è ancora qui. ${advice[failure]}`,
  notKept: 'Impossibile conservare la bozza. Salvala prima di chiudere l’app.',
  photoInterrupted: 'La bozza si è chiusa prima che la foto fosse pronta. Aggiungila di nuovo.',
  withoutPhoto: { title: 'La foto non è stata aggiunta', save: 'Salva comunque' },
  keepForLater: 'Tieni per dopo',
  confirmDiscard: {
    title: 'Scartare le modifiche?',
    discard: 'Scarta',
    keep: 'Continua a modificare',
  },
  kept: {
    named: name => `Bozza non salvata di «${name}»`,
    unnamed: 'Bozza non salvata',
    continue: 'Riprendi la bozza',
    continued: 'Bozza ripresa',
    discard: 'Scarta la bozza',
    confirmDiscard: {
      title: 'Scartare la bozza?',
      discard: 'Scarta',
      keep: 'Tieni la bozza',
    },
  },
  duplicate: {
    title: 'Codice a barre già salvato',
    message: name => `Appartiene a «${name}». Se lo apri, questa bozza verrà scartata.`,
    owner: name => `«${name}» ha già questo codice`,
    open: 'Apri il prodotto esistente',
  },
};
