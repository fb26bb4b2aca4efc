import uniqWith from 'lodash/uniqWith';
import type { SagaGenerator } from 'typed-redux-saga';
import { put } from 'typed-redux-saga';
import type { Conflict } from '@/utils/domain/sync/merge';
import { saysTheSame, versionsOf } from '@/utils/domain/sync/merge';
import type { ProductRecord } from '@/utils/domain/sync/record';
import { dateOf, photosOf, productOf } from '@/utils/domain/sync/record';
import { messageShown } from '../messages/messagesSlice';
import { editCollection } from '../products/changeCollection';
import type { Refusal } from '../products/editRules';
import { readRecords } from '../products/recordsSql';
import { services } from '../services';

export interface Choice {
  /** As she was shown it. A version that has arrived since is kept, and she is asked about that. */
  conflict: Conflict;
  version: ProductRecord;
}

const editThatBringsBack = (version: ProductRecord) => ({
  id: version.id,
  content: version.content,
  editedAt: dateOf(version),
});

/** Settles conflicts on every device, and offers to undo that. */
export function* chooseVersions(choices: readonly Choice[]): SagaGenerator<Refusal | void> {
  const conflicts = choices.map(choice => choice.conflict);
  // Keeps the photos from the commit until the offer to undo takes them over.
  const hold = (yield* services()).photos.hold(photosOf(conflicts.flatMap(versionsOf)));
  try {
    const refusal = yield* editCollection(({ edit }) =>
      edit(
        choices.map(({ conflict, version }) => ({
          ...editThatBringsBack(version),
          chosenFrom: versionsOf(conflict),
        })),
      ),
    );
    if (!refusal) yield* put(messageShown({ kind: 'chosen', conflicts }));
    return refusal;
  } finally {
    hold.release();
  }
}

/** Puts back the versions that were current, and has this device ask again about the others. */
export function undoChoices(conflicts: readonly Conflict[]): SagaGenerator<Refusal | void> {
  return editCollection(async ({ sql, edit, keepAsReplaced }) => {
    // A product may have changed since she chose, and that change must not be lost either.
    const latest = await readRecords(
      sql,
      conflicts.map(({ current }) => current.id),
    );
    const others = conflicts.flatMap(({ current, replaced }) =>
      uniqWith([...replaced, latest.get(current.id) ?? current], saysTheSame),
    );
    await keepAsReplaced(others.flatMap(version => productOf(version) ?? []));
    await edit(conflicts.map(({ current }) => editThatBringsBack(current)));
  });
}
