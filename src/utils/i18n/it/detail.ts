import type * as en from '../en/detail';

export const detail: typeof en.detail = {
  edit: 'Modifica',
  triedIt: 'L’ho provato',
  onToTry: 'Tra i prodotti da provare',
  note: 'Nota',
  barcode: 'Codice a barre',
  created: 'Creato',
  updated: 'Aggiornato',
  reviewed: 'Valutato',
  moveBack: 'Sposta in Da provare',
  confirmMove: {
    title: 'Spostare in Da provare?',
    message: 'Il voto verrà cancellato.',
    action: 'Sposta e cancella il voto',
  },
  confirmDelete: {
    title: 'Eliminare questo prodotto?',
    everywhere: 'Sparirà anche dagli altri tuoi dispositivi.',
    withDraft: 'Verrà eliminata anche la sua bozza non salvata.',
  },
  sameName: 'Stesso nome',
  duplicate: name => `«${name}» ha lo stesso codice a barre.`,
  openDuplicate: 'Apri l’altro prodotto',
  gone: { title: 'Non c’è più', message: 'Questo prodotto è stato eliminato.' },
};
