import type * as en from '../en/scanner';

export const scanner: typeof en.scanner = {
  aim: 'Inquadra un codice a barre',
  hint: 'Non si legge? Cerca per nome o digita il numero.',
  hintToType: 'Non si legge? Digita il numero.',
  outOfView: 'Nessun codice inquadrato.',
  hintOverSheet: 'Chiudi il risultato per cercare per nome o digitare un numero.',
  leave: 'Esci dallo scanner',
  torch: 'Torcia',
  typeBarcode: 'Digita un codice a barre',
  lookUp: 'Cerca',
  checkNumber: 'Controlla il numero',
  notProductCode: 'Questo non è il codice di un prodotto. Cercane un altro sulla confezione.',
  lookUpFailed: 'Impossibile leggere la collezione. Riprova.',
  denied: {
    title: 'Fotocamera non autorizzata',
    message: 'Consenti l’uso della fotocamera nelle impostazioni, oppure digita il numero.',
  },
  unavailable: {
    title: 'Fotocamera non disponibile',
    message: 'La fotocamera è assente o già in uso. Puoi digitare il numero.',
  },
  browserSettings:
    'Una pagina non può aprire le impostazioni del browser. Seleziona l’icona accanto all’indirizzo, consenti la fotocamera e ripeti la scansione.',
  open: 'Apri',
  notFound: 'Non è nella tua collezione',
  saveAsTried: 'Salva come provato',
  addToTry: 'Aggiungi a Da provare',
  result: 'Risultato della scansione',
  compareNumber: 'Confronta il numero con la confezione: anche uno sbagliato può essere valido.',
  findByName: 'Cerca per nome',
};

export const findByName: typeof en.findByName = {
  intro: barcode =>
    `Nessun prodotto ha il codice ${barcode}. Potresti averlo salvato senza codice, oppure in un altro formato o colore.`,
  similar: 'Codici a barre simili',
  others: 'Altri prodotti',
  noMatch: {
    title: 'Nessun risultato',
    message: 'Non è né in Collezione né in Da provare. Prova con meno parole, o solo con la marca.',
  },
  noProducts: {
    title: 'Ancora nessun prodotto',
    message: 'Torna indietro e scansiona la confezione per salvarla.',
  },
  link: 'Assegna questo codice',
  saveAnother: 'Salva un altro formato o colore',
  replace: {
    title: 'Sostituire il codice a barre?',
    message: (name, old, next) =>
      `«${name}» avrà ${next} al posto di ${old}, e con il vecchio codice non lo troverai più.`,
    action: 'Sostituisci il codice',
  },
  notUnlinked: 'Impossibile annullare: nel frattempo il prodotto è cambiato.',
  taken: name => `Ora questo codice appartiene a «${name}».`,
};
