import type * as en from '../en/recovery';

export const recovery: typeof en.recovery = {
  inUse: {
    title: 'Già aperta in un’altra scheda',
    message: 'Beauty Log funziona in una scheda alla volta. Chiudi l’altra scheda e riprova.',
  },
  newer: {
    title: 'Aggiorna Beauty Log',
    message:
      'La collezione è stata salvata da una versione più recente. Non è stato modificato nulla.',
  },
  damaged: {
    title: 'Impossibile aprire la collezione',
    message:
      'Il suo file è danneggiato. Non è stato eliminato nulla. Se riprovare non basta, puoi ricominciare da capo.',
  },
  noSpace: {
    title: 'Spazio esaurito sul dispositivo',
    message: 'Non è stato eliminato né sostituito nulla. Libera un po’ di spazio e riprova.',
  },
  unreadable: {
    title: 'Impossibile aprire la collezione',
    message: 'Non è stato eliminato né sostituito nulla. Riprova o riavvia l’app.',
  },
  unexpected: {
    title: 'Qualcosa è andato storto',
    message: 'I prodotti salvati sono al sicuro.',
  },
};

export const startAfresh: typeof en.startAfresh = {
  action: 'Ricomincia da capo',
  title: 'Ripartire da una collezione vuota?',
  message:
    'Il file danneggiato e le sue foto restano da parte su questo dispositivo e non vengono mai eliminati. I prodotti sincronizzati tornano da soli e in Altro puoi ripristinare un backup. Gli altri non saranno visibili.',
  failed: {
    noSpace:
      'Non è cambiato nulla: lo spazio sul dispositivo è esaurito. Liberane un po’ e riprova.',
    unexpected: 'Non ha funzionato e non è cambiato nulla. Il rapporto errori può spiegare perché.',
  },
};

export const errorReport: typeof en.errorReport = {
  title: 'Rapporto errori',
  intro:
    'Gli ultimi errori su questo dispositivo: dove si sono verificati e di che tipo. Non contiene nulla sui tuoi prodotti e viene inviato solo se lo condividi tu.',
  empty: 'Non è stato registrato alcun errore.',
  share: 'Condividi',
  shareFailed: 'Impossibile condividere il rapporto. Puoi selezionarne il testo e copiarlo.',
};
