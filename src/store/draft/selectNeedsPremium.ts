import { FREE_PRODUCT_LIMIT } from '@/utils/domain/entitlement';
import { selectIsPremium } from '../premium/premiumSlice';
import { selectProductCount } from '../products/productsSlice';
import type { RootState } from '../rootReducer';
import { selectDraft, selectIsDraftFinished } from './draftSlice';

/** Whether saving the open draft would take a free collection past its limit. */
export const selectNeedsPremium = (state: RootState): boolean =>
  selectDraft(state)?.base === null &&
  !selectIsDraftFinished(state) &&
  !selectIsPremium(state) &&
  selectProductCount(state) >= FREE_PRODUCT_LIMIT;
