import type * as en from '../en/scanner';
import { number } from './number';

export const scanner: typeof en.scanner = {
  aim: 'Inquadra un codice a barre',
  hint: 'Non si legge? Cerca per nome o digita il numero.',
  hintToType: 'Non si legge? Digita il numero.',
  seen: 'Già scansionato',
  showAnswer: 'Mostra',
  lastPack: 'Ultima scansione',
  readMore: 'Leggi tutto',
  leave: 'Esci dallo scanner',
  torch: 'Torcia',
  typeBarcode: 'Digita un codice a barre',
  lookUp: 'Cerca',
  checkNumber: 'Controlla il numero',
  notProductCode: 'Non è il codice di un prodotto.',
  lookUpFailed: 'Impossibile leggere la collezione. Riprova.',
  denied: {
    title: 'Fotocamera non autorizzata',
    message: 'Consentila nelle impostazioni, oppure digita il numero.',
  },
  unavailable: {
    title: 'Fotocamera non disponibile',
    message: 'Puoi digitare il numero.',
  },
  browserSettings:
    'Seleziona l’icona accanto all’indirizzo, consenti la fotocamera e ripeti la scansione.',
  open: 'Apri',
  notFound: 'Non è nella tua collezione',
  saveAsTried: 'Salva come provato',
  addToTry: 'Aggiungi a Da provare',
  result: 'Risultato della scansione',
  compareNumber: 'Confronta il numero con la confezione.',
  similarCount: count =>
    count === 1
      ? '1 prodotto ha un codice simile.'
      : `${number(count)} prodotti hanno un codice simile.`,
  findByName: 'Cerca per nome',
};

export const findByName: typeof en.findByName = {
  intro: barcode => `Nessun prodotto ha il codice ${barcode}.`,
  similar: 'Codici a barre simili',
  others: 'Altri prodotti',
  noProducts: {
    title: 'Ancora nessun prodotto',
    message: 'Torna indietro e scansiona la confezione per salvarla.',
  },
  link: 'Collega questo codice',
  saveAnother: 'Salva un altro formato o tonalità',
  replace: {
    title: 'Sostituire il codice a barre?',
    message: (name, old, next) => `«${name}» avrà ${next} al posto di ${old}.`,
    action: 'Sostituisci il codice',
  },
  notUnlinked: 'Impossibile annullare: nel frattempo il prodotto è cambiato.',
  taken: name => `Ora questo codice appartiene a «${name}».`,
};
