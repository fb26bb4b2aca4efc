import compact from 'lodash/compact';
import type { JobOutcome, ListedFile, RestoreQuestion } from '@/store/backups/backupsSlice';
import { isBackup } from '@/store/backups/backupsSlice';
import type { BackupProblem } from '@/utils/domain/backup/backup';
import type { BackupFlaws, Mention } from '@/utils/domain/backup/restoreTerms';
import type { Strings } from '@/utils/i18n/strings';

export const titleOf = (t: Strings, file: ListedFile): string =>
  isBackup(file) ? t.format.dateTime(file.createdAt) : file.name;

export function problemMessage({ backups }: Strings, problem: BackupProblem): string {
  if ('entry' in problem) return backups.entryProblems[problem.kind](problem.entry);
  if (problem.kind === 'repeatedId') return backups.repeatedId(problem.position, problem.name);
  if (problem.kind !== 'invalidProduct') return backups.problems[problem.kind];
  return backups.invalidProduct(problem.position, problem.name, backups.fields[problem.field]);
}

const MOST_NAMES = 3;

function namesOf({ backups }: Strings, products: readonly Mention[]): string {
  const names = products.slice(0, MOST_NAMES).map(({ name }) => name);
  return backups.names(names, products.length - names.length);
}

function flawMessages(t: Strings, { badPhotos, manifestCount }: BackupFlaws, count: number) {
  return compact([
    manifestCount !== null && t.backups.wrongCount(manifestCount, count),
    badPhotos.length > 0 && t.backups.badPhotos(badPhotos.length, namesOf(t, badPhotos)),
  ]);
}

/** `none` is a browser with no cloud. */
type SyncMode = 'on' | 'off' | 'none';

export function questionText(
  t: Strings,
  { productCount, terms, agreedCount }: RestoreQuestion,
  sync: SyncMode,
): Record<'message' | 'action', string> {
  const words = t.backups.confirmRestore;
  const { currentCount, unsavedPhotos: unsaved, badPhotos, isBehindCloud } = terms;
  const isEmpty = currentCount === 0;
  const losses = compact([
    unsaved.length > 0 && words.unsavedPhotos(unsaved.length, namesOf(t, unsaved)),
    ...flawMessages(t, terms, productCount),
    !isEmpty && badPhotos.length > 0 && words.photosStay(badPhotos.length),
  ]);
  const effects = compact([
    currentCount !== agreedCount && words.countChanged,
    isEmpty ? words.adds(productCount) : words.replaces(currentCount, productCount, sync === 'on'),
    sync === 'off' && words.reachesOthersLater,
    !isEmpty && unsaved.length === 0 && words.canGoBack,
  ]);
  const isCloudUnread = isBehindCloud || sync === 'off';
  const unreadCloud = compact([
    isBehindCloud && words.behindCloud,
    isCloudUnread && !isEmpty && words.replacesUnseen,
    isCloudUnread && words.keepsLaterChanges,
  ]);
  const paragraphs = [losses, effects, unreadCloud].map(sentences => sentences.join(' '));
  return {
    message: compact(paragraphs).join('\n\n'),
    action: losses.length > 0 ? words.anyway : words.action,
  };
}

interface Report {
  tone: 'good' | 'info' | 'error';
  message: string;
}

function success(message: string, ...possibleCaveats: (string | false)[]): Report {
  const caveats = compact(possibleCaveats);
  return { tone: caveats.length > 0 ? 'info' : 'good', message: [message, ...caveats].join(' ') };
}

const failure = (...sentences: string[]): Report => ({
  tone: 'error',
  message: sentences.join(' '),
});

export function reportOf(t: Strings, outcome: Exclude<JobOutcome, RestoreQuestion>): Report {
  const { backups } = t;
  switch (outcome.kind) {
    case 'created':
      return success(
        backups.created(outcome.productCount),
        !outcome.isCaughtUp && backups.createdBehind,
        outcome.missingPhotos > 0 && backups.createdWithout(outcome.missingPhotos),
        outcome.conflicts > 0 && backups.createdWithoutVersions(outcome.conflicts),
      );
    case 'imported':
      return success(
        outcome.wasListed ? backups.alreadyListed : backups.imported(outcome.productCount),
        ...flawMessages(t, outcome.flaws, outcome.productCount),
      );
    case 'restored':
      return success(backups.restored(outcome.productCount));
    case 'saved':
    case 'deleted':
      return success(backups[outcome.kind]);
    case 'refused':
      return failure(problemMessage(t, outcome.problem), backups.unchanged);
    case 'failed':
      return failure(backups.failed(outcome.job, outcome.failure));
  }
}
