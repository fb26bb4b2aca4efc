import type * as en from '../en/backups';
import { advice, common } from './core';
import { number } from './number';

const { products } = common;
const photos = (count: number) => `${number(count)} foto`;
const lacks = (count: number) => `${count === 1 ? 'manca' : 'mancano'} ${photos(count)}`;
const list = (items: string[]) =>
  items.length > 1 ? `${items.slice(0, -1).join(', ')} e ${items.at(-1)}` : items.join('');
const product = (position: number, name: string) =>
  `Il prodotto ${number(position)}${name && `, «${name}»,`}`;

const FAILED = {
  create: 'Impossibile creare il backup.',
  restore: 'Impossibile ripristinare il backup: la collezione non è stata modificata.',
  safety: 'Impossibile creare il backup di sicurezza, quindi non è stato sostituito nulla.',
  import: 'Impossibile importare il file.',
  export: 'Impossibile esportare il backup.',
  delete: 'Impossibile eliminare il backup.',
};

export const backups: typeof en.backups = {
  title: 'Backup',
  rowDescription: { premium: 'Salva e ripristina la collezione', free: 'Inclusi in Premium' },
  create: 'Crea backup',
  import: 'Importa backup',
  restore: 'Ripristina',
  export: 'Esporta',
  saveTo: 'Salva in…',
  kinds: { manual: 'Backup manuale', safety: 'Backup di sicurezza' },
  notRestorable: 'Non ripristinabile',
  whereKept: {
    ios: 'I backup sono nell’app File, nella cartella Beauty Log. Se elimini l’app vanno persi: esportane uno per conservarlo.',
    android:
      'I backup restano dentro l’app e vanno persi se la disinstalli. Per conservarne uno, esportalo o usa «Salva in…».',
    web: 'I backup restano in questo browser e vanno persi se cancelli i dati del sito. Esportane uno per conservarlo.',
  },
  empty: {
    title: 'Ancora nessun backup',
    message: 'Un backup è un unico file con tutti i prodotti, le note e le foto.',
  },
  locked: {
    title: 'I backup fanno parte di Premium',
    message: 'I backup che hai creato sono ancora su questo dispositivo.',
    action: 'Passa a Premium',
  },
  listFailed: 'Impossibile leggere l’elenco dei backup.',
  confirmRestore: {
    title: 'Ripristinare questo backup?',
    message: (current, restored) =>
      `La tua collezione di ${products(current)} sarà sostituita da questo backup di ${products(restored)}. Cambieranno anche i dispositivi sincronizzati.`,
    canGoBack: 'Prima viene creato un backup di sicurezza, così puoi tornare indietro.',
    action: 'Sostituisci collezione',
  },
  restoreStopped: {
    title: 'Ripristino sospeso',
    countChanged: 'La collezione è cambiata dopo la tua conferma.',
    unsavedPhotos: (count, names) =>
      count === 1
        ? `La foto di ${names} non è su questo dispositivo, quindi il backup di sicurezza non può contenerla. Lascia sincronizzare gli altri dispositivi e riprova. Se sostituisci ora, potrebbe andare persa per sempre su tutti.`
        : `Le foto di ${names} non sono su questo dispositivo, quindi il backup di sicurezza non può contenerle. Lascia sincronizzare gli altri dispositivi e riprova. Se sostituisci ora, potrebbero andare perse per sempre su tutti.`,
    photosStay: 'Se nel backup manca una foto, il prodotto tiene quella che ha ora.',
    action: 'Sostituisci comunque',
  },
  names(names, others) {
    const rest = others === 1 ? 'un altro prodotto' : `altri ${products(others)}`;
    return list([...names.map(name => `«${name}»`), ...(others > 0 ? [rest] : [])]);
  },
  badPhotos: (count, names) =>
    count === 1
      ? `In questo backup la foto di ${names} manca o è danneggiata.`
      : `In questo backup le foto di ${names} mancano o sono danneggiate.`,
  wrongCount: (stated, found) =>
    `Questo backup è stato creato con ${products(stated)}, ma ora il suo elenco ne contiene ${number(found)}.`,
  confirmDelete: {
    title: 'Eliminare questo backup?',
    message: label => `«${label}» sarà eliminato per sempre. La collezione resta com’è.`,
  },
  steps: {
    syncing: 'Recupero delle ultime modifiche…',
    writing: 'Creazione del backup…',
    copying: 'Copia del file…',
    checking: 'Verifica del backup…',
    checkingPhotos: 'Verifica delle tue foto…',
    unpacking: 'Estrazione delle foto…',
    safety: 'Creazione del backup di sicurezza…',
    checkingSafety: 'Verifica del backup di sicurezza…',
    replacing: 'Sostituzione della collezione…',
    exporting: 'Esportazione…',
  },
  created: count => `Backup creato con ${products(count)}.`,
  createdBehind: count =>
    `Questo backup potrebbe essere incompleto: contiene solo ciò che è su questo dispositivo (${products(count)}), che non ha potuto scaricare le ultime modifiche dal cloud.`,
  backUpAgain: 'Creane un altro a sincronizzazione finita.',
  createdWithout: count => `Nel backup ${lacks(count)} che questo dispositivo non ha.`,
  imported: count => `Importato un backup di ${products(count)}. Scegli Ripristina per usarlo.`,
  alreadyListed: 'Questo backup è già nell’elenco.',
  justImported: 'Appena importato',
  restored: count => `${count === 1 ? 'Ripristinato' : 'Ripristinati'} ${products(count)}.`,
  restoredWithout: count =>
    `Nel backup ${photos(count)} ${count === 1 ? 'mancava o era danneggiata' : 'mancavano o erano danneggiate'}.`,
  restoredBehind:
    'Questo dispositivo non ha potuto scaricare le ultime modifiche dal cloud. Saranno aggiunte alla prossima sincronizzazione.',
  keptEdits: count =>
    count === 1
      ? 'Nel frattempo è cambiato 1 prodotto: puoi recuperarlo da Collezione.'
      : `Nel frattempo sono cambiati ${products(count)}: puoi recuperarli da Collezione.`,
  saved: 'Il backup è stato salvato.',
  deleted: 'Il backup è stato eliminato.',
  unchanged: 'La collezione non è stata modificata.',
  failed: (job, failure) => `${FAILED[job]} ${advice[failure]}`,
  problems: {
    notZip: 'Questo file non è un archivio zip, quindi non è un backup.',
    truncated: 'Questo archivio è incompleto: manca la parte finale. Copialo o scaricalo di nuovo.',
    damaged:
      'Questo archivio è danneggiato: una parte è cambiata dopo la sua creazione. Prova con un’altra copia.',
    encrypted: 'Questo archivio è protetto da password. Comprimilo di nuovo senza.',
    newerFormat:
      'Questo backup è stato creato da una versione più recente di Beauty Log. Aggiorna l’app per usarlo.',
    tooLarge: 'Questo archivio è troppo grande: supera i prodotti o i dati ammessi in un backup.',
    noProducts: 'Questo archivio non contiene products.json, quindi non è un backup.',
    severalBackups: 'Questo archivio contiene più di un backup. Comprimili uno per uno.',
    notList: 'Il file products.json di questo archivio non è un elenco di prodotti.',
    compression:
      'Questo archivio è compresso in un modo che Beauty Log non può aprire, ad esempio BZip2. Estrailo e comprimilo di nuovo con le impostazioni standard.',
    unreadable: 'Impossibile leggere questo file. Forse è stato spostato o eliminato.',
    noSpace: `Impossibile verificare questo file. ${advice.noSpace}`,
  },
  entryProblems: {
    notJson: entry => `Il file ${entry} di questo archivio non è un JSON valido.`,
    notUtf8: entry => `Il file ${entry} di questo archivio va salvato in UTF-8.`,
    unsafePath: entry => `«${entry}» in questo archivio punta fuori dalla sua cartella.`,
  },
  repeatedId: (position, name) =>
    `${product(position, name)} ha lo stesso identificativo di uno precedente.`,
  invalidProduct: (position, name, field) =>
    `${product(position, name)} ha il campo «${field}» mancante o non valido.`,
  fields: {
    id: 'Identificativo',
    status: 'Stato',
    name: 'Nome',
    brand: 'Marca',
    categoryKey: 'Categoria',
    rating: 'Voto',
    note: 'Nota',
    barcode: 'Codice a barre',
    createdAt: 'Data di creazione',
    reviewedAt: 'Data del voto',
  },
};
