import type { CategoryKey } from '../product';
import type { ProductSummary } from '../summary';
import { fold, foldWords } from './fold';

type WordField = 'name' | 'brand' | 'category';

/** A folded word of one field, and the products that have it there. */
export interface IndexedWord {
  letters: string;
  field: WordField;
  owners: () => ProductSummary[];
}

/** The words that name each category. */
export type CategoryLabels = Record<CategoryKey, string>;

function addTo<Item>(lists: Map<string, Item[]>, key: string, item: Item) {
  const list = lists.get(key);
  if (list) list.push(item);
  else lists.set(key, [item]);
}

/** A word with a digit is never respelt: NW20 is not NC20. */
export const canBeRespelt = (letters: string): boolean => /^\P{N}+$/u.test(letters);

// L’Oréal counts as one word as well as two.
const wordsOf = (written: string) =>
  new Set([fold(written), ...foldWords(written).split(' ')].filter(canBeRespelt));

function indexField(
  field: WordField,
  products: readonly ProductSummary[],
  textOf: (product: ProductSummary) => string,
): IndexedWord[] {
  // Brands, labels and words all repeat, so each is split and folded only once.
  const byText = new Map<string, ProductSummary[]>();
  products.forEach(product => addTo(byText, textOf(product), product));
  const byWritten = new Map<string, ProductSummary[][]>();
  byText.forEach((owners, text) => text.split(' ').forEach(word => addTo(byWritten, word, owners)));
  const byLetters = new Map<string, ProductSummary[][][]>();
  byWritten.forEach((lists, word) => wordsOf(word).forEach(each => addTo(byLetters, each, lists)));
  return Array.from(byLetters, ([letters, lists]) => ({
    letters,
    field,
    owners: () => lists.flat(2),
  }));
}

export function indexWords(
  products: readonly ProductSummary[],
  labels: CategoryLabels,
): IndexedWord[] {
  return [
    ...indexField('name', products, ({ name }) => name),
    ...indexField('brand', products, ({ brand }) => brand),
    ...indexField('category', products, ({ categoryKey }) => labels[categoryKey]),
  ];
}
