import type * as en from '../en/shelf';

export const shelf: typeof en.shelf = {
  addProduct: 'Aggiungi prodotto',
  add: 'Aggiungi',
  search: 'Cerca',
  searchHint: 'Nome o marca',
  clearSearch: 'Cancella',
  rating: 'Voto',
  ratings: { all: 'Tutti', five: '5', fourUp: '4+', threeUp: '3+', twoDown: '≤2' },
  sort: 'Ordina per',
  orders: { newest: 'Recenti', name: 'Nome' },
  allCategories: 'Tutte le categorie',
  categoryFilter: 'Filtra per categoria',
  empty: {
    reviewed: {
      title: 'Ancora nessun prodotto',
      message: 'Salva ciò che hai provato: in negozio basterà una scansione per ricordare com’era.',
    },
    to_try: {
      title: 'Qui trovi i prodotti che vuoi provare.',
      message: 'Scansionane uno in negozio o aggiungilo a mano.',
    },
  },
  noMatch: { title: 'Nessun risultato', message: 'Prova con altre parole o con meno filtri.' },
  clearFilters: 'Mostra tutto',
};
