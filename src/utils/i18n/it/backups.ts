import type * as en from '../en/backups';
import { advice, common } from './core';
import { list } from './list';
import { number } from './number';

const { products } = common;
const photos = (count: number) => `${number(count)} foto`;
const lacks = (count: number) => `${count === 1 ? 'manca' : 'mancano'} ${photos(count)}`;
const product = (position: number, name: string) =>
  `Il prodotto ${number(position)}${name && `, «${name}»,`}`;

const FAILED = {
  create: 'Impossibile creare il backup.',
  restore: 'Ripristino non riuscito: non è stato sostituito nulla.',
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
    ios: 'I backup sono in File, sotto Beauty Log. Se elimini l’app vanno persi: esportane uno.',
    android: 'Se disinstalli l’app, questi backup vanno persi: esportane uno o usa «Salva in…».',
    web: 'Se cancelli i dati del sito, questi backup vanno persi: esportane uno.',
  },
  empty: {
    title: 'Ancora nessun backup',
    message: 'Un backup è un unico file con tutti i prodotti, le note e le foto.',
  },
  needsPremium:
    'Per creare, importare e ripristinare i backup serve Premium. Puoi ancora esportare quelli che hai.',
  listFailed: 'Impossibile leggere l’elenco dei backup.',
  confirmRestore: {
    title: 'Ripristinare questo backup?',
    stoppedTitle: 'Ripristino sospeso',
    adds: count => `Aggiungerà ${products(count)} alla collezione.`,
    replaces: (current, restored, isSyncOn) =>
      `La tua collezione di ${products(current)} sarà sostituita da questo backup di ${products(restored)}${isSyncOn ? ', su tutti i dispositivi sincronizzati' : ''}.`,
    reachesOthersLater:
      'Quando colleghi il cloud, il ripristino arriva anche sugli altri dispositivi.',
    canGoBack: 'Prima viene creato un backup di sicurezza.',
    countChanged: 'La collezione è cambiata.',
    behindCloud: 'Impossibile leggere il cloud.',
    replacesUnseen:
      'Per i prodotti su questo dispositivo vengono annullate anche le modifiche e le eliminazioni fatte altrove. Potrai recuperare le modifiche dopo la sincronizzazione.',
    keepsLaterChanges:
      'Per i prodotti nuovi su questo dispositivo restano valide le modifiche e le eliminazioni più recenti nel cloud.',
    unsavedPhotos: (count, names) =>
      count === 1
        ? `La foto di ${names} non è su questo dispositivo e potrebbe andare persa. Lascia prima sincronizzare i tuoi dispositivi.`
        : `Le foto di ${names} non sono su questo dispositivo e potrebbero andare perse. Lascia prima sincronizzare i tuoi dispositivi.`,
    photosStay: count =>
      count === 1 ? 'Resta quella attuale, se c’è.' : 'Restano quelle attuali, se ci sono.',
    action: 'Sostituisci collezione',
    anyway: 'Sostituisci comunque',
  },
  waiting: { message: 'Il ripristino attende una conferma', action: 'Rispondi' },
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
    message: label => `«${label}» sarà eliminato per sempre.`,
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
  createdBehind:
    'Potrebbero mancare le ultime modifiche del cloud. Creane un altro dopo la sincronizzazione.',
  createdWithout: count => `Nel backup ${lacks(count)} che questo dispositivo non ha.`,
  createdWithoutVersions: count =>
    `Mancano le versioni sostituite di ${products(count)}. Scegli una versione in Collezione, poi creane un altro.`,
  imported: count => `Importato un backup di ${products(count)}. Scegli Ripristina per usarlo.`,
  alreadyListed: 'Questo backup è già nell’elenco.',
  justImported: 'Appena importato',
  restored: count => `${count === 1 ? 'Ripristinato' : 'Ripristinati'} ${products(count)}.`,
  saved: 'Backup salvato.',
  deleted: 'Backup eliminato.',
  unchanged: 'La collezione non è stata modificata.',
  failed: (job, failure) => `${FAILED[job]} ${advice[failure]}`,
  problems: {
    notZip: 'Questo file non è un archivio zip.',
    truncated: 'Questo archivio è incompleto. Copialo o scaricalo di nuovo.',
    damaged: 'Questo archivio è danneggiato. Prova con un’altra copia.',
    encrypted: 'Questo archivio è protetto da password. Comprimilo di nuovo senza.',
    newerFormat: 'Questo backup viene da una versione più recente. Aggiorna Beauty Log per usarlo.',
    tooLarge: 'Questo archivio è troppo grande per un backup.',
    noProducts: 'Questo archivio non contiene products.json, quindi non è un backup.',
    severalBackups: 'Questo archivio contiene più di un backup. Comprimili uno per uno.',
    notList: 'Il file products.json di questo archivio non è un elenco di prodotti.',
    compression:
      'Questo archivio usa una compressione non supportata. Comprimilo di nuovo con le impostazioni standard.',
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
