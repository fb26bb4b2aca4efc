import isEqual from 'lodash/isEqual';
import type { SagaGenerator } from 'typed-redux-saga';
import { put, select } from 'typed-redux-saga';
import type { Draft, DraftProblems } from '@/utils/domain/draft';
import { checkDraft } from '@/utils/domain/draft';
import type { ProductContent } from '@/utils/domain/product';
import { contentOf } from '@/utils/domain/product';
import { messageShown } from '../messages/messagesSlice';
import type { CollectionWriter } from '../products/changeCollection';
import { editCollection } from '../products/changeCollection';
import type { Refusal } from '../products/editRules';
import { readProduct } from '../products/productsSql';
import { services } from '../services';
import { keepEdits } from '../sync/keptEditsSql';
import { draftSaved, selectDraft, selectIsDraftSaved } from './draftSlice';

export type SaveResult = { kind: 'saved' } | { kind: 'invalid'; problems: DraftProblems } | Refusal;

const SAVED: SaveResult = { kind: 'saved' };

async function store(
  { sql, edit }: CollectionWriter,
  { id, base }: Draft,
  content: ProductContent,
): Promise<SaveResult> {
  const current = await readProduct(sql, id);
  if (base && current && isEqual(content, contentOf(base))) return SAVED;

  // Sync changed the product under the open Editor. The draft wins and the other edit is kept.
  if (base && current) {
    const wasChangedElsewhere = [contentOf(base), content].every(
      known => !isEqual(known, contentOf(current)),
    );
    if (wasChangedElsewhere) await keepEdits(sql, [current]);
  }
  // A product that sync deleted under the Editor is not a new one.
  await edit([{ id, content }], base ? Infinity : undefined);
  return SAVED;
}

export function* saveDraft(): SagaGenerator<SaveResult> {
  const draft = yield* select(selectDraft);
  if (!draft || (yield* select(selectIsDraftSaved))) return SAVED;

  const { device } = yield* services();
  const check = checkDraft(draft, device.now());
  if (!check.valid) return { kind: 'invalid', problems: check.problems };

  const result = yield* editCollection(writer => store(writer, draft, check.content));
  if (result.kind === 'saved') {
    yield* put(draftSaved());
    const { name, status } = check.content;
    yield* put(messageShown({ kind: 'saved', id: draft.id, name, status }));
  }
  return result;
}
