import type * as en from '../en/shelf';
import { advice, common } from './core';
import { number } from './number';

const matches = (count: number) => (count === 1 ? '1 risultato' : `${number(count)} risultati`);

const closeMatches = (count: number) => `${matches(count)} ${count === 1 ? 'simile' : 'simili'}`;

const withClose = (sure: number, close: number, told = matches) =>
  [sure > 0 && told(sure), close > 0 && closeMatches(close)].filter(Boolean).join(' e ');

export const shelf: typeof en.shelf = {
  addProduct: 'Aggiungi prodotto',
  add: 'Aggiungi',
  scanFirst: 'Scansiona il primo prodotto',
  search: 'Cerca',
  searchHint: 'Nome, marca o nota',
  clearSearch: 'Cancella',
  rating: 'Voto',
  ratings: { all: 'Tutti', five: '5', fourUp: '4+', threeUp: '3+', twoDown: '≤2' },
  sort: 'Ordina per',
  orders: { newest: 'Recenti', name: 'Nome' },
  allCategories: 'Tutte le categorie',
  categoryFilter: 'Filtra per categoria',
  someOf: (listed, total) => `${number(listed)} di ${common.products(total)}`,
  freePlan: (saved, limit) => `Gratuito: ${saved} su ${limit}`,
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
  noMatch: {
    title: 'Nessun risultato',
    message: 'Né tra i tuoi prodotti né nelle tue note. Prova solo con la marca o con una parola.',
  },
  closeMatches: (lacked, hasMore) =>
    lacked.length > 0
      ? `Risultati simili, senza «${lacked.join('» o «')}»${hasMore ? '…' : ''}`
      : 'Risultati simili',
  inCategory: (count, category) => `${common.products(count)} in ${category}`,
  showCategory: category => `Mostra ${category}`,
  addNamed: name => `Aggiungi «${name}»`,
  showEverything: 'Mostra tutto',
  hiddenByFilters: (sure, close) =>
    `${withClose(sure, close, common.products)} ${sure + close === 1 ? 'nascosto' : 'nascosti'} dai filtri`,
  clearFilters: 'Togli i filtri',
  matchesOn: {
    reviewed: (sure, close) => `${withClose(sure, close)} in Collezione`,
    to_try: (sure, close) => `${withClose(sure, close)} in Da provare`,
  },
  showOn: { reviewed: 'Mostra in Collezione', to_try: 'Mostra in Da provare' },
  inNotes: 'Nelle tue note',
  showMore: left => `Mostra altri (${number(left)})`,
  notesFailed: failure => `Impossibile cercare nelle note. ${advice[failure]}`,
};
