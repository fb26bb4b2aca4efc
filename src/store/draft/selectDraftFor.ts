import type { KeptDraft } from '@/utils/domain/keptDraft';
import { hasBarcode } from '@/utils/domain/keptDraft';
import { selectAllProducts } from '../products/productsSlice';
import type { RootState } from '../rootReducer';
import { selectKeptDraft, selectKeptDrafts } from './draftSlice';

/** A saved product, or else the barcode of one that is not saved. */
export type DraftSubject = { productId?: string; barcode?: string | null };

/** Whether a draft is the edit of a saved product, and would not make a new one. */
export const selectIsEdit = (state: RootState, draft: KeptDraft): boolean =>
  selectAllProducts(state).some(({ id }) => id === draft.id);

/** An edit belongs to its own product alone, so a barcode finds only a new product's draft. */
export function selectDraftFor(
  state: RootState,
  { productId, barcode }: DraftSubject,
): KeptDraft | undefined {
  if (!barcode) return selectKeptDraft(state, productId);
  return selectKeptDrafts(state).find(
    draft => hasBarcode(draft, barcode) && !selectIsEdit(state, draft),
  );
}
