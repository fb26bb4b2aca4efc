import isEqual from 'lodash/isEqual';
import type { SagaGenerator } from 'typed-redux-saga';
import { put, select } from 'typed-redux-saga';
import type { Draft, DraftProblems } from '@/utils/domain/draft';
import { barcodeOf, checkDraft, overwritesEdit } from '@/utils/domain/draft';
import { continueDraft } from '@/utils/domain/keptDraft';
import type { Product } from '@/utils/domain/product';
import { contentOf } from '@/utils/domain/product';
import type { Message } from '../messages/messagesSlice';
import { messageShown } from '../messages/messagesSlice';
import type { CollectionWriter } from '../products/changeCollection';
import { editCollection } from '../products/changeCollection';
import type { Refusal } from '../products/editRules';
import { readDuplicate, readProduct } from '../products/productsSql';
import { readDb, services } from '../services';
import {
  draftFinished,
  draftPromised,
  savingChanged,
  selectDraft,
  selectIsDraftFinished,
} from './draftSlice';
import { deleteDrafts } from './draftsSql';

/** `existing` has the draft's barcode, which she is told along with the other problems. */
type Invalid = { kind: 'invalid'; problems: DraftProblems; existing?: Product };

export type SaveResult = { kind: 'saved' } | Invalid | Refusal;

async function store(
  { sql, edit, keepAsReplaced }: CollectionWriter,
  opened: Draft,
  now: number,
): Promise<Extract<Message, { kind: 'saved' }> | Invalid> {
  const { id } = opened;
  const current = await readProduct(sql, id);
  // Sync may have changed the product meanwhile. Only the fields that she changed are hers.
  const draft = current && !isEqual(current, opened.base) ? continueDraft(opened, current) : opened;
  const check = checkDraft(draft, now);
  if (!check.valid) return { kind: 'invalid', problems: check.problems };
  const { content } = check;

  // In the same transaction, so that no restart offers a draft that has been saved.
  await deleteDrafts(sql, [id]);
  if (!current || !isEqual(content, contentOf(current))) {
    if (current && overwritesEdit(draft, content, current)) await keepAsReplaced([current]);
    // The free limit does not apply to a product that was deleted while she was editing it.
    await edit([{ id, content }], draft.base ? Infinity : undefined);
  }
  return { kind: 'saved', id, status: content.status };
}

function* findOwner(draft: Draft): SagaGenerator<Product | undefined> {
  const barcode = barcodeOf(draft);
  if (!barcode || barcode === draft.base?.barcode) return undefined;
  return (yield* readDb(sql => readDuplicate(sql, draft.id, barcode))) ?? undefined;
}

export function* saveDraft(): SagaGenerator<SaveResult> {
  const draft = yield* select(selectDraft);
  if (!draft || (yield* select(selectIsDraftFinished))) return { kind: 'saved' };

  const now = (yield* services()).device.now();
  const check = checkDraft(draft, now);
  if (!check.valid)
    return { kind: 'invalid', problems: check.problems, existing: yield* findOwner(draft) };

  yield* put(savingChanged(true));
  try {
    const result = yield* editCollection(writer => store(writer, draft, now));
    if (result.kind === 'limitReached') yield* put(draftPromised());
    if (result.kind !== 'saved') return result;
    yield* put(draftFinished('saved'));
    yield* put(messageShown(result));
    return { kind: 'saved' };
  } finally {
    yield* put(savingChanged(false));
  }
}
