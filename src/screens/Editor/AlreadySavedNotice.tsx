import type { ReactElement } from 'react';
import { useMemo } from 'react';
import { Notice } from '@/components/Notice';
import { Stars } from '@/components/Stars';
import { useAppStore } from '@/store/hooks';
import { selectAllProducts } from '@/store/products/productsSlice';
import type { Draft } from '@/utils/domain/draft';
import { findAllSameName } from '@/utils/domain/search/sameName';
import { useStrings } from '@/utils/i18n/strings';

/** Points out a product with the name and brand that she has typed. She may still save another. */
export function AlreadySavedNotice({ draft }: { draft: Draft }): ReactElement | null {
  const t = useStrings();
  const store = useAppStore();
  const { id, initial } = draft;
  const { name, brand } = draft.fields;
  const isTyped = name !== initial.name || brand !== initial.brand;
  // The products are read as she types, so that a save does not search them all again.
  const saved = useMemo(
    () =>
      isTyped
        ? findAllSameName(selectAllProducts(store.getState()), { id, name, brand })[0]
        : undefined,
    [isTyped, store, id, name, brand],
  );
  if (!saved) return null;
  return (
    <Notice message={t.editor.alreadySaved[saved.status](saved.name, saved.brand)}>
      {saved.rating && <Stars rating={saved.rating} />}
    </Notice>
  );
}
