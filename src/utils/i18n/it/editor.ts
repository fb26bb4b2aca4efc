import type * as en from '../en/editor';
import { advice } from './core';
import { list } from './list';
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
  savedRating: 'Voto salvato',
  useSame: fields => `Copia ${list(fields)} dall’originale`,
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
  photoInterrupted: 'La bozza si è chiusa prima che la foto fosse pronta. Aggiungila di nuovo.',
  withoutPhoto: { title: 'La foto non è stata aggiunta', save: 'Salva comunque' },
  finishLater: 'Finisci più tardi',
  confirmDiscard: {
    title: 'Scartare le modifiche?',
    discard: 'Scarta',
    keep: 'Continua a modificare',
  },
  duplicate: {
    title: 'Codice a barre già salvato',
    message: name => `Appartiene a «${name}».`,
    kept: 'Se lo apri, le modifiche fatte qui restano come bozza.',
    carried: fields => `Se lo apri, porti lì ${list(fields)}.`,
    lost: fields => `Di questa bozza perderesti ${list(fields)}.`,
    owner: name => `«${name}» ha già questo codice`,
    open: 'Apri il prodotto esistente',
  },
};

export const drafts: typeof en.drafts = {
  named: name => `Bozza non salvata di «${name}»`,
  unnamed: clues => ['Bozza non salvata', ...clues].join(' · '),
  position: (place, count) => `${number(place)} di ${number(count)}`,
  next: 'bozza successiva',
  continue: 'Riprendi bozza',
  discard: 'Scarta bozza',
  continueOr: {
    start: 'Vuoi riprenderla, o scartarla e iniziare un nuovo prodotto?',
    startNamed: name => `Vuoi riprenderla, o scartarla e iniziare «${name}»?`,
    copy: 'Vuoi riprenderla, o scartarla e iniziare un altro formato o un’altra tonalità?',
    edit: 'Vuoi riprenderla, o scartarla e modificare il prodotto com’è salvato?',
    rate: stars => `Vuoi riprenderla, o scartarla e dare al prodotto salvato ${stars}?`,
    addOpinion:
      'È una bozza precedente. Vuoi riprenderla e tenere la nuova per dopo? O scartarla e aggiungere la nuova al prodotto salvato?',
  },
  continued: 'Bozza ripresa',
  opinionAdded: 'Ciò che hai inserito è stato aggiunto al prodotto salvato. Salva per tenerlo.',
  notStored: failure =>
    `Impossibile conservare la bozza: andrà persa se l’app si chiude.${failure === 'noSpace' ? ' Lo spazio sul dispositivo è esaurito.' : ''}`,
  confirmDiscard: { title: 'Scartare la bozza?', discard: 'Scarta', keep: 'Tieni la bozza' },
  losses: fields => `Perderai le modifiche a ${list(fields)}.`,
  lossesIfDiscarded: fields => `Se la scarti, perderai le sue modifiche a ${list(fields)}.`,
  fields: {
    status: 'stato',
    name: 'nome',
    brand: 'marca',
    categoryKey: 'categoria',
    rating: 'voto',
    note: 'nota',
    barcode: 'codice a barre',
    photo: 'foto',
  },
};
