import type * as en from '../en/recovery';
import { common } from './core';
import { number } from './number';

export const recovery: typeof en.recovery = {
  inUse: {
    title: 'Già aperta in un’altra scheda',
    message: 'Chiudi l’altra scheda e riprova.',
  },
  newer: {
    title: 'Aggiorna Beauty Log',
    message: 'La collezione è stata salvata da una versione più recente.',
  },
  damaged: {
    title: 'Il file della collezione è danneggiato',
    message: 'Ricomincia per tenere tutto ciò che è ancora leggibile.',
  },
  noSpace: {
    title: 'Spazio esaurito sul dispositivo',
    message: 'Liberane un po’ e riprova. Non è stato eliminato nulla.',
  },
  unexpected: {
    title: 'Qualcosa è andato storto',
    message: 'Non è stato eliminato nulla.',
  },
};

export const startAfresh: typeof en.startAfresh = {
  action: 'Ricomincia',
  title(products, drafts) {
    if (products + drafts === 0) return 'Ripartire da una collezione vuota?';
    const andDrafts = drafts === 1 ? ' e 1 bozza' : ` e ${number(drafts)} bozze`;
    return `Ricominciare con ${common.products(products)}${drafts > 0 ? andDrafts : ''}?`;
  },
  message:
    'Se manca qualcosa, può tornare solo dal cloud o da un backup. Il vecchio file non viene eliminato.',
  failed: {
    noSpace: 'Lo spazio sul dispositivo è esaurito. Liberane un po’ e riprova.',
    unexpected: 'Non ha funzionato. Non è cambiato nulla.',
  },
};

export const errorReport: typeof en.errorReport = {
  title: 'Rapporto errori',
  intro: 'Non contiene nulla sui tuoi prodotti e viene inviato solo se lo condividi.',
  empty: 'Nessun errore registrato.',
  share: 'Condividi',
  shareFailed: 'Impossibile condividere il rapporto. Puoi copiarne il testo.',
};
