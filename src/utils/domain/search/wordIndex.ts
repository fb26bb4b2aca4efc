import type { CategoryKey } from '../product';
import { fold, foldWords } from './fold';

type WordField = 'name' | 'brand' | 'category';

/** A folded word of one field, and the places in the list of the products that have it there. */
export interface IndexedWord {
  letters: string;
  field: WordField;
  places: () => number[];
}

export interface Labelled {
  name: string;
  brand: string;
  categoryKey: CategoryKey;
}

/** The words that name each category. */
export type CategoryLabels = Record<CategoryKey, string>;

function addTo<Item>(lists: Map<string, Item[]>, key: string, item: Item) {
  const list = lists.get(key);
  if (list) list.push(item);
  else lists.set(key, [item]);
}

// L’Oréal and SPF50 count as one word as well as two.
const wordsOf = (written: string) =>
  new Set([fold(written), ...(foldWords(written).match(/\d+|[^\d ]+/g) ?? [])]);

function indexField(field: WordField, texts: readonly string[]): IndexedWord[] {
  // Brands, labels and words all repeat, so each is split and folded only once.
  const byText = new Map<string, number[]>();
  texts.forEach((text, place) => addTo(byText, text, place));
  const byWritten = new Map<string, number[][]>();
  byText.forEach((places, text) => text.split(' ').forEach(word => addTo(byWritten, word, places)));
  const byLetters = new Map<string, number[][][]>();
  byWritten.forEach((lists, word) => wordsOf(word).forEach(each => addTo(byLetters, each, lists)));
  return Array.from(byLetters, ([letters, lists]) => ({
    letters,
    field,
    places: () => lists.flat(2),
  }));
}

export function indexWords(products: readonly Labelled[], labels: CategoryLabels): IndexedWord[] {
  return [
    ...indexField(
      'name',
      products.map(({ name }) => name),
    ),
    ...indexField(
      'brand',
      products.map(({ brand }) => brand),
    ),
    ...indexField(
      'category',
      products.map(({ categoryKey }) => labels[categoryKey]),
    ),
  ];
}
