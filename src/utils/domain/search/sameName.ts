import { firstIndexWhere } from '../firstIndexWhere';
import type { ProductSummary } from '../summary';
import { fold, plainWords } from './fold';
import { matchesAnywhere, typedWords } from './search';
import { signsWrittenOut } from './signs';
import { sortKey } from './sortKey';

type Named = Pick<ProductSummary, 'id' | 'name' | 'brand'>;

/**
 * A text's letters with its signs silent, read in English, and with "&" read in Italian. A plus is
 * silent only between words, since Duo+ is not Duo.
 */
const spellingsOf = (text: string) =>
  [text.replace(/ \+ (?=\S)/g, ' '), signsWrittenOut(text), text.replace(/&/g, 'e')].map(spelling =>
    fold(spelling.replace(/\+/g, 'plus')).replace(/\s|\p{So}/gu, ''),
  );

const isSame = (text: string, spellings: string[]) =>
  spellingsOf(text).some(spelling => spellings.includes(spelling));

// A field may hold a pasted page, which is too long to search for.
const firstWordOf = (text: string) => typedWords(plainWords(text).trim().slice(0, 20))[0];

/** The other products with this name and brand, whatever their case, accents and punctuation. */
export function findAllSameName(
  products: readonly ProductSummary[],
  { id, name, brand }: Named,
): ProductSummary[] {
  const [nameStart, brandStart] = [firstWordOf(name), firstWordOf(brand)];
  if (!nameStart || !brandStart) return [];
  const [names, brands] = [spellingsOf(name), spellingsOf(brand)];
  // Searching first leaves few products to fold.
  return products
    .filter(matchesAnywhere(brandStart.spellings))
    .filter(matchesAnywhere(nameStart.spellings))
    .filter(other => other.id !== id && isSame(other.name, names) && isSame(other.brand, brands));
}

/** The part of a list in name order that can hold this name, so that a scan need not read it all. */
export function withSameInitial(
  byName: readonly ProductSummary[],
  { name, brand }: Named,
): ProductSummary[] {
  const initial = sortKey(name, brand).charAt(0);
  const placeOf = (key: string) =>
    firstIndexWhere(byName.length, index => byName[index]!.sortKey >= key);
  return byName.slice(placeOf(initial), placeOf(`${initial}\uffff`));
}
