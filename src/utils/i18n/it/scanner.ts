import type * as en from '../en/scanner';

export const scanner: typeof en.scanner = {
  title: 'Scanner',
  aim: 'Inquadra un codice a barre',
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
  link: 'Collega a un prodotto salvato',
  linkIntro: barcode => `Scegli il prodotto con il codice a barre ${barcode}.`,
  nothingToLink: {
    title: 'Niente da collegare',
    message: 'Qui compaiono solo i prodotti salvati senza codice a barre.',
  },
};
