import { buffers, channel } from 'redux-saga';
import type { SagaGenerator } from 'typed-redux-saga';
import { delay, fork, put, take } from 'typed-redux-saga';
import type { ProgressListener } from '@/utils/device/archive/types';
import { BackupError } from '@/utils/domain/backup/backup';
import { failureOf } from '@/utils/domain/failure';
import type { Hold } from '../photos/photoStore';
import type { Services } from '../services';
import { report, services } from '../services';
import type { Activity, Job, JobOutcome, Step } from './backupsSlice';
import { finished, activityChanged } from './backupsSlice';
import { inTurn } from './inTurn';
import type { Additions } from './listBackups';
import { refreshList } from './listBackups';

// Progress is reported for every file, and dispatching each report would slow the screens down.
const PROGRESS_INTERVAL_MS = 150;

export interface JobContext extends Services {
  /** Keeps photo files from being removed until the job ends. */
  hold: Hold;
  additions: Additions;
  /** Shows that a step has begun, and returns where to report how far it has got. */
  begin: (step: Step) => ProgressListener;
}

function outcomeOf(error: unknown, job: Job): JobOutcome {
  // A new backup that does not read back is the disk's fault, not that of a file the user chose.
  return error instanceof BackupError && (job !== 'create' || error.code === 'tooLarge')
    ? { kind: 'refused', problem: error.problem }
    : { kind: 'failed', job, failure: failureOf(error) };
}

/** Runs a job in its turn, with its progress and outcome in the store. Never throws. */
export function* runJob<Result extends JobOutcome | null>(
  job: Job,
  firstStep: Step | null,
  work: (context: JobContext) => SagaGenerator<Result>,
): SagaGenerator<Result | JobOutcome> {
  const app = yield* services();
  const activities = channel<Activity>(buffers.sliding(1));
  const additions: Additions = new Map();

  function begin(step: Step): ProgressListener {
    activities.put({ step, fraction: 0 });
    return fraction => activities.put({ step, fraction });
  }

  function* showProgress() {
    while (true) {
      yield* put(activityChanged(yield* take(activities)));
      yield* delay(PROGRESS_INTERVAL_MS);
    }
  }

  function* attempt(hold: Hold): SagaGenerator<Result | JobOutcome> {
    try {
      return yield* work({ ...app, hold, additions, begin });
    } catch (error) {
      yield* report(`backups.${job}`, error);
      return outcomeOf(error, job);
    }
  }

  const showing = yield* fork(showProgress);
  if (firstStep) begin(firstStep);
  return yield* inTurn(function* () {
    const hold = app.photos.hold();
    try {
      const outcome = yield* attempt(hold);
      yield* refreshList(additions);
      showing.cancel();
      yield* put(finished(outcome));
      return outcome;
    } finally {
      // Releasing fills the database queue with removals, so the outcome is shown first.
      hold.release();
    }
  });
}
