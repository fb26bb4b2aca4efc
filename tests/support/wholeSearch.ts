import { selectAllProducts } from '@/store/products/productsSlice';
import { searchFurther } from '@/store/search/searchFurther';
import { closeSearchOver } from '@/utils/domain/search/closeMatches';
import { nameSearchOver } from '@/utils/domain/search/nameSearch';
import { NO_FILTER } from '@/utils/domain/shelf';
import { CATEGORY_LABELS } from '@/utils/i18n/strings';

/** Returns a search of a launched app's products, which gives the groups that Find by name lists. */
export function wholeSearchOf(app) {
  const products = app.select(selectAllProducts);
  const [exactFor, closeTo] = [
    nameSearchOver(products),
    closeSearchOver(products, CATEGORY_LABELS),
  ];
  return async query => {
    const exact = exactFor(query);
    const { notes, notesFailure, close } = await app.run(searchFurther, {
      query,
      products,
      alreadyFound: exact,
      filter: NO_FILTER,
      limit: Infinity,
      closeTo,
    });
    if (notesFailure) throw new Error('Notes failed', { cause: app.errors.reported.at(-1).error });
    return {
      exact,
      inNotes: notes.matches.map(({ product }) => product),
      close: close.products,
      lacked: close.products.length > 0 ? close.wordsLackedBy(close.products) : [],
    };
  };
}
