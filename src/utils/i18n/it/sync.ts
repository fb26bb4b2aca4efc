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
    signedOut: 'Sincronizzazione disattivata – dati solo su questo dispositivo',
    offline: 'Offline – dati salvati sul dispositivo',
    unreachable: `${cloud} non risponde – dati salvati sul dispositivo`,
    full: `${cloud} è pieno – dati salvati sul dispositivo`,
    refused: `${cloud} rifiuta la sincronizzazione – dati salvati sul dispositivo`,
    noSpace: 'Sincronizzazione interrotta – spazio esaurito sul dispositivo',
    failed: 'Sincronizzazione interrotta – dati salvati sul dispositivo',
    unknownCloud: `Sincronizzazione in pausa – ${cloud} non ha questa collezione`,
  }),
  reasons: cloud => ({
    signedOut: `${cloud} non è collegato.`,
    offline: 'Nessuna connessione.',
    unreachable: `${cloud} non risponde.`,
    full: `${cloud} è pieno. Libera un po’ di spazio.`,
    refused: `${cloud} rifiuta la sincronizzazione.`,
    noSpace: advice.noSpace,
    failed: advice.unexpected,
    unknownCloud: `${cloud} non ha questa collezione.`,
  }),
  noCloud: 'In questo browser non c’è un cloud da usare.',
  signInToICloud: 'In Impostazioni, accedi a iCloud e attiva iCloud Drive per Beauty Log.',
  unreadable: {
    newer: 'Aggiorna Beauty Log per ricevere tutte le modifiche.',
    damaged: 'Alcune modifiche di un altro dispositivo non sono leggibili.',
  },
  lastSync: when => `Ultima sincronizzazione: ${when}`,
  waiting: count => `${number(count)} ${count === 1 ? 'modifica' : 'modifiche'} in attesa`,
  photosToUpload: 'Foto in attesa di invio',
  photosToDownload: 'Foto non ancora arrivate',
  missingPhoto: {
    title: 'Foto mancante',
    question: 'Rinunciare a questa foto?',
    message: name =>
      `Se la foto di «${name}» è su un altro dispositivo, apri Beauty Log lì. Se rinunci, la foto mancante viene rimossa da tutti i dispositivi.`,
    wait: 'Aspetta',
    stop: 'Rinuncia',
  },
  syncNow: 'Sincronizza ora',
  connect: cloud => `Collega ${cloud}`,
  disconnect: cloud => `Scollega ${cloud}`,
  connectFailed: 'Non ha funzionato. Controlla la connessione e riprova.',
  confirmDisconnect: {
    message: 'Non viene eliminato nulla, né qui né nel cloud.',
    action: 'Scollega',
  },
  resume: 'Torna a sincronizzare',
  question: {
    title: cloud => `Caricare su ${cloud}?`,
    message:
      'I dati di Beauty Log sono stati cancellati, oppure l’account è un altro. I tuoi prodotti verranno uniti a quelli già presenti.',
    agree: 'Carica',
    later: 'Non ora',
  },
  firstSync: {
    looking: 'Ricerca della tua collezione',
    heldUp: 'In attesa della tua collezione',
    message: cloud => `Quello che hai salvato su ${cloud} comparirà qui.`,
  },
  stages: { products: 'Valutazioni e note in arrivo', photos: 'Foto in arrivo' },
};
