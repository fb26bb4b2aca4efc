import { selectKeptDrafts } from '@/store/draft/draftSlice';
import { useAppSelector } from '@/store/hooks';
import type { KeptDraft } from '@/utils/domain/keptDraft';
import { draftFor } from '@/utils/domain/keptDraft';

/** The draft of a product, or else one that has its barcode. */
export const useKeptDraft = (of: Parameters<typeof draftFor>[1]): KeptDraft | undefined =>
  useAppSelector(state => draftFor(selectKeptDrafts(state), of));
