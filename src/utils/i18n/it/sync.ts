import type * as en from '../en/sync';
import { advice } from './core';
import { number } from './number';

export const sync: typeof en.sync = {
  providers: { icloud: 'iCloud', drive: 'Google Drive', demo: 'Cloud demo' },
  statuses: {
    synced: 'Sincronizzato',
    syncing: 'Aggiornamento…',
    offline: 'Offline',
    unavailable: 'Sincronizzazione disattivata',
  },
  incomplete: 'Sincronizzazione incompleta',
  banner: cloud => ({
    signedOut: 'Sincronizzazione disattivata – dati salvati solo su questo dispositivo',
    offline: 'Offline – le modifiche sono salvate su questo dispositivo',
    unreachable: `${cloud} non risponde – le modifiche sono salvate su questo dispositivo`,
    full: `${cloud} è pieno – le nuove modifiche sono salvate solo su questo dispositivo`,
    refused: `${cloud} ha rifiutato la sincronizzazione – le modifiche sono salvate su questo dispositivo`,
    noSpace: 'Sincronizzazione interrotta – lo spazio su questo dispositivo è esaurito',
    failed: 'Sincronizzazione interrotta – le modifiche sono salvate su questo dispositivo',
    unknownCloud: `Sincronizzazione in pausa – ${cloud} non contiene questa collezione`,
  }),
  reasons: cloud => ({
    signedOut: `Collega ${cloud} per tenere allineati i tuoi dispositivi.`,
    offline: 'Per sincronizzare serve una connessione.',
    unreachable: `${cloud} non risponde. Beauty Log continuerà a provare.`,
    full: `${cloud} è pieno. Libera un po’ di spazio.`,
    refused: `${cloud} ha rifiutato la sincronizzazione. Beauty Log continuerà a provare.`,
    noSpace: advice.noSpace,
    failed: `Qualcosa è andato storto. ${advice.unexpected}`,
    unknownCloud: `${cloud} non contiene questa collezione.`,
  }),
  noCloud: 'In questo browser non c’è un cloud da usare.',
  signInToICloud: 'In Impostazioni, accedi a iCloud e attiva iCloud Drive per Beauty Log.',
  unreadable: {
    newer: 'Aggiorna Beauty Log per ricevere tutte le modifiche dagli altri dispositivi.',
    damaged: 'Alcune modifiche di un altro dispositivo non sono ancora leggibili.',
  },
  lastSync: when => `Ultima sincronizzazione: ${when}`,
  waiting: count => `${number(count)} ${count === 1 ? 'modifica' : 'modifiche'} in attesa`,
  photosToUpload: 'Ci sono foto in attesa di invio',
  photosToDownload: 'Alcune foto non sono ancora arrivate',
  syncNow: 'Sincronizza ora',
  connect: cloud => `Collega ${cloud}`,
  disconnect: cloud => `Scollega ${cloud}`,
  connectFailed:
    'Operazione non riuscita. Controlla la connessione, consenti l’accesso quando richiesto e riprova.',
  confirmDisconnect: {
    message:
      'Questo dispositivo smette di sincronizzarsi. Non viene eliminato nulla, né qui né nel cloud.',
    action: 'Scollega',
  },
  resume: 'Torna a sincronizzare',
  question: {
    title: cloud => `Caricare su ${cloud}?`,
    message:
      'I dati di Beauty Log sono stati cancellati, oppure è in uso un altro account. Se carichi, i prodotti e le foto di questo dispositivo vengono uniti a quelli di quell’account.',
    agree: 'Carica',
    later: 'Non ora',
  },
  firstSync: {
    title: 'Ricerca della tua collezione',
    message: cloud => `Quello che hai salvato su ${cloud} comparirà qui.`,
  },
  notRead: {
    title: 'In attesa della tua collezione',
    message: cloud =>
      `Beauty Log non è ancora riuscito a leggere tutto da ${cloud}. Quello che hai salvato lì comparirà qui appena possibile.`,
  },
  stages: { products: 'Valutazioni e note in arrivo', photos: 'Foto in arrivo' },
};
