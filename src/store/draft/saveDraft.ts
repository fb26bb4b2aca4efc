import isEqual from 'lodash/isEqual';
import type { SagaGenerator } from 'typed-redux-saga';
import { put, select } from 'typed-redux-saga';
import type { Draft, DraftProblems } from '@/utils/domain/draft';
import { checkDraft, overwritesEdit } from '@/utils/domain/draft';
import type { ProductContent } from '@/utils/domain/product';
import { contentOf } from '@/utils/domain/product';
import { messageShown } from '../messages/messagesSlice';
import type { CollectionWriter } from '../products/changeCollection';
import { editCollection } from '../products/changeCollection';
import type { Refusal } from '../products/editRules';
import { readProduct } from '../products/productsSql';
import { services } from '../services';
import {
  draftFinished,
  draftHeldForPremium,
  savingChanged,
  selectDraft,
  selectIsDraftFinished,
} from './draftSlice';
import { deleteDrafts } from './draftsSql';

export type SaveResult = { kind: 'saved' } | { kind: 'invalid'; problems: DraftProblems } | Refusal;

const SAVED: SaveResult = { kind: 'saved' };

async function store(
  { sql, edit, keep }: CollectionWriter,
  draft: Draft,
  content: ProductContent,
): Promise<SaveResult> {
  const { id, base } = draft;
  // In the same transaction, so that no restart offers a draft that has been saved.
  await deleteDrafts(sql, [id]);
  const current = await readProduct(sql, id);
  if (base && current && isEqual(content, contentOf(base))) return SAVED;

  // The draft wins over an edit made meanwhile, such as one from sync, and that edit is kept.
  if (current && overwritesEdit(draft, content, current)) await keep([current]);
  // The free limit does not apply to a product that was deleted while she was editing it.
  await edit([{ id, content }], base ? Infinity : undefined);
  return SAVED;
}

export function* saveDraft(): SagaGenerator<SaveResult> {
  const draft = yield* select(selectDraft);
  if (!draft || (yield* select(selectIsDraftFinished))) return SAVED;

  const { device } = yield* services();
  const check = checkDraft(draft, device.now());
  if (!check.valid) return { kind: 'invalid', problems: check.problems };

  yield* put(savingChanged(true));
  try {
    const result = yield* editCollection(writer => store(writer, draft, check.content));
    if (result.kind === 'limitReached') yield* put(draftHeldForPremium());
    if (result.kind === 'saved') {
      yield* put(draftFinished());
      yield* put(messageShown({ kind: 'saved', id: draft.id, status: check.content.status }));
    }
    return result;
  } finally {
    yield* put(savingChanged(false));
  }
}
