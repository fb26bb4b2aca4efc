import type { SagaGenerator } from 'typed-redux-saga';
import { put, select } from 'typed-redux-saga';
import type { FilePath } from '@/utils/device/files/types';
import type { RestorePlan } from '@/utils/domain/backup/restorePlan';
import type { RestoreTerms } from '@/utils/domain/backup/restoreTerms';
import { isWithin, plainTerms } from '@/utils/domain/backup/restoreTerms';
import { failureOf } from '@/utils/domain/failure';
import { photoNames } from '@/utils/domain/product';
import { messagesCleared } from '../messages/messagesSlice';
import { photoPath } from '../photos/paths';
import { changeCollection } from '../products/changeCollection';
import { countProducts } from '../products/productsSql';
import { readDb, report, services, wait } from '../services';
import type { JobOutcome, RestoreQuestion } from './backupsSlice';
import { restoreAgreed, selectIsEditedSinceAgreed } from './backupsSlice';
import { backupPath, workPath } from './paths';
import { planRestore } from './planRestore';
import { replaceCollection } from './replaceCollection';
import type { JobContext } from './runJob';
import { runJob } from './runJob';
import type { Snapshot } from './snapshot';
import type { UnfinishedBackup } from './writeBackup';
import { finishBackup, writeBackup } from './writeBackup';

/** No row names a new file until the commit, so a restore that fails changes no product's photo. */
async function unpackPhotos(
  { device, photos, hold, begin }: JobContext,
  archive: FilePath,
  { toUnpack }: RestorePlan,
  snapshot: Snapshot,
) {
  hold.add([...toUnpack.keys()]);
  // A product may be showing, and sync sending, a file that is being mended: it must appear whole.
  const mended = new Set(
    snapshot.products.flatMap(({ photo }) => photoNames(photo).filter(name => toUnpack.has(name))),
  );
  const extractions = [...toUnpack].map(([name, entry]) => ({
    entry,
    path: mended.has(name) ? workPath(name) : photoPath(name),
  }));
  await device.archive.unzip(archive, extractions, begin('unpacking'));
  for (const name of mended) await device.files.move(workPath(name), photoPath(name));
  photos.arrived([...mended]);
}

/**
 * Replaces the collection with the backup in the file of this name. If that would do more than the
 * user has agreed to, it changes nothing, and its outcome is a question with the true terms.
 */
export function* restoreBackup(name: string, agreed?: RestoreTerms): SagaGenerator<JobOutcome> {
  yield* put(restoreAgreed((yield* services()).device.now()));
  return yield* runJob('restore', 'checking', function* (context): SagaGenerator<JobOutcome> {
    const agreedTerms = agreed ?? plainTerms(yield* readDb(countProducts));
    const { snapshot, plan, terms } = yield* planRestore(context, backupPath(name));
    const productCount = plan.edits.size;
    const ask = (trueTerms: RestoreTerms): JobOutcome => ({
      kind: 'question',
      ...{ name, productCount, terms: trueTerms, agreedCount: agreedTerms.currentCount },
    });
    if (!isWithin(terms, agreedTerms)) return ask(terms);

    yield* wait(unpackPhotos(context, backupPath(name), plan, snapshot));
    let safety: UnfinishedBackup | undefined;
    try {
      if (terms.currentCount > 0) safety = yield* wait(writeBackup(context, snapshot, 'safety'));
    } catch (error) {
      yield* report('backups.safety', error);
      return { kind: 'failed', job: 'safety', failure: failureOf(error) };
    }

    const isEdited = yield* select(selectIsEditedSinceAgreed);
    const expendable = snapshot.products.filter(product => !isEdited(product));
    const outcome = yield* changeCollection(async (writer): Promise<JobOutcome> => {
      const currentCount = await countProducts(writer.sql);
      if (currentCount !== terms.currentCount) return ask({ ...terms, currentCount });
      if (safety) await finishBackup(context, safety);
      await replaceCollection(context, writer, plan, expendable);
      return { kind: 'restored', productCount };
    });
    // An offer to undo belongs to the collection that has been replaced.
    if (outcome.kind === 'restored') yield* put(messagesCleared());
    return outcome;
  });
}

/** Asks a question again with the terms that hold now. It replaces nothing. */
export function refreshQuestion(question: RestoreQuestion): SagaGenerator<JobOutcome> {
  return runJob('restore', 'checking', function* (context): SagaGenerator<JobOutcome> {
    const { plan, terms } = yield* planRestore(context, backupPath(question.name));
    return { ...question, kind: 'question', productCount: plan.edits.size, terms };
  });
}
