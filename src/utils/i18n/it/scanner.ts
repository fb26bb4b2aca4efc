import type * as en from '../en/scanner';

export const scanner: typeof en.scanner = {
  aim: 'Inquadra un codice a barre',
  hint: 'Non si legge? Cerca per nome o digita il numero.',
  hintToType: 'Non si legge? Digita il numero.',
  seen: 'Già scansionato',
  showAnswer: 'Mostra',
  lastPack: 'Ultima scansione',
  readMore: 'Leggi tutto',
  moreOptions: 'Altre opzioni',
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
  stopped: {
    title: 'La fotocamera si è fermata',
    message: 'Riprova, oppure digita il numero.',
  },
  browserSettings:
    'Seleziona l’icona accanto all’indirizzo, consenti la fotocamera e ripeti la scansione.',
  open: 'Apri',
  notFound: 'Non è nella tua collezione',
  saveAsTried: 'Salva come provato',
  addToTry: 'Aggiungi a Da provare',
  result: 'Risultato della scansione',
  compareNumber: 'Confronta il numero con la confezione.',
  findByName: 'Cerca per nome',
};

export const findByName: typeof en.findByName = {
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
