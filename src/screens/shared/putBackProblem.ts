import type { UndoRefusal } from '@/store/messages/undo';
import type { Failure } from '@/utils/domain/failure';
import type { Strings } from '@/utils/i18n/strings';

/** Why Undo, or the choice of a version, changed nothing. Null if it did not fail. */
export function putBackProblem(
  { failure, result }: { failure: Failure | undefined; result: UndoRefusal | void },
  t: Strings,
): string | null {
  if (failure) return t.common.changeFailed(failure);
  if (!result) return null;
  if (result.kind === 'changedSince') return t.findByName.notUnlinked;
  return result.kind === 'duplicate'
    ? t.messages.duplicate(result.existing.name)
    : t.messages.limitReached;
}
