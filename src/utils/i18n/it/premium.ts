import type * as en from '../en/premium';
import { advice } from './core';

export const premium: typeof en.premium = {
  title: 'Premium',
  plans: { monthly: 'Mensile', annual: 'Annuale', lifetime: 'A vita' },
  get: 'Passa a Premium',
  getHint: 'Prodotti illimitati e backup',
  upgrade: 'Passa al piano a vita',
  manage: 'Gestisci l’abbonamento',
  manageFailed: 'La pagina non si apre. Trovi gli abbonamenti nell’app dello store.',
  restore: 'Ripristina acquisti',
  paysTwice: 'Il piano a vita non interrompe l’abbonamento: lo pagherai finché non lo disdici.',
  status: {
    free: 'Piano gratuito',
    used: (count, limit) => `${count} ${count === 1 ? 'prodotto' : 'prodotti'} su ${limit}`,
    overLimit: 'Per aggiungere altri prodotti serve Premium.',
    lapsed: 'Premium è terminato. I tuoi prodotti sono al sicuro.',
    plan: name => `Premium, ${name}`,
    subscription: name => `Abbonamento ${name.toLowerCase()}`,
    family: 'Condiviso con te dalla tua famiglia',
    forGood: 'Tuo per sempre',
    renews: 'Si rinnova automaticamente',
    ends: 'Non si rinnoverà',
    renewsOn: date => `Prossimo rinnovo: ${date}`,
    until: date => `Scadenza: ${date}`,
    endsOn: date => `Ultimo giorno: ${date}`,
    trialUntil: date => `Fine della prova gratuita: ${date}`,
    overdue: date =>
      `L’ultimo pagamento non è riuscito. Aggiorna il metodo di pagamento entro il giorno ${date}.`,
  },
  results: {
    pending: 'L’acquisto è in attesa di approvazione o di pagamento.',
    refused: 'Lo store non ha completato l’acquisto. Controlla il metodo di pagamento e riprova.',
    unreachable: 'Impossibile raggiungere lo store. Controlla la connessione e riprova.',
    restored: 'Acquisti ripristinati.',
    nothingToRestore: 'Questo account dello store non ha acquisti attivi da ripristinare.',
  },
  notSaved: failure =>
    `L’acquisto non è stato salvato qui, ma lo ritrovi con Ripristina acquisti. ${advice[failure]}`,
};

export const paywall: typeof en.paywall = {
  title: 'Spazio per ogni prodotto',
  intro: limit => `Il piano gratuito include ${limit} prodotti.`,
  staysReadable: 'Ciò che salvi resta consultabile anche senza Premium.',
  draftKept: 'La tua bozza resta.',
  upgradeIntro: 'Paghi una volta e Premium resta tuo.',
  benefits: {
    unlimited: 'Prodotti illimitati',
    backups: 'Backup e ripristino, foto incluse',
    family: 'Abbonamenti condivisi con la famiglia',
  },
  plans: 'Piani',
  loading: 'Caricamento dei prezzi',
  per: { monthly: 'al mese', annual: 'all’anno', lifetime: 'una tantum' },
  perMonth: price => `Circa ${price} al mese`,
  billing: { monthly: 'Addebito mensile', annual: 'Addebito annuale', lifetime: 'Tuo per sempre' },
  trial: days => (days === 1 ? 'Primo giorno gratis' : `Primi ${days} giorni gratis`),
  purchase: 'Acquista',
  renewal: cost => `${cost}, con rinnovo automatico fino alla disdetta.`,
  afterTrial: (days, cost) =>
    `${days === 1 ? '1 giorno' : `${days} giorni`} gratis, poi ${cost}, con rinnovo automatico fino alla disdetta.`,
  cancellation: {
    ios: 'Per evitare il prossimo addebito, disdici nelle impostazioni del tuo Apple Account almeno 24 ore prima della scadenza.',
    android:
      'Per evitare il prossimo addebito, disdici negli abbonamenti di Google Play prima della scadenza.',
    web: 'Per evitare il prossimo addebito, disdici dalla scheda Altro prima della scadenza.',
  },
  terms: 'Termini',
  termsFailed: url => `Impossibile aprire i termini. Li trovi su ${url}`,
  lifetimeBought: 'Premium è tuo a vita',
  later: 'Più tardi',
};
