import type { PurchaseResult, RestoreResult } from '@/store/premium/premiumTasks';
import type { Failure } from '@/utils/domain/failure';
import type { Strings } from '@/utils/i18n/strings';

const TONES = {
  pending: 'info',
  nothingToRestore: 'info',
  restored: 'good',
  refused: 'error',
  unreachable: 'error',
} as const;

/** What to tell the user after a purchase or a restore. Buying and backing out need no words. */
export function storeNotice(
  task: { failure: Failure | undefined; result: PurchaseResult | RestoreResult | undefined },
  t: Strings,
): { message: string; tone: (typeof TONES)[keyof typeof TONES] } | null {
  const { failure, result } = task;
  if (failure) return { message: t.premium.notSaved(failure), tone: 'error' };
  if (!result || result === 'purchased' || result === 'cancelled') return null;
  return { message: t.premium.results[result], tone: TONES[result] };
}
