import chunk from 'lodash/chunk';
import sortBy from 'lodash/sortBy';
import type { SagaGenerator } from 'typed-redux-saga';
import { all, call, put, select } from 'typed-redux-saga';
import { CloudError } from '@/utils/device/cloud/types';
import { failureOf } from '@/utils/domain/failure';
import { readDb, report } from '../services';
import type { Session } from './session';
import type { SyncProblem, SyncStep } from './syncSlice';
import { countersRead, selectSync, stepFailed, stepWorked } from './syncSlice';
import { readCounters } from './syncStateSql';

const MOST_FAILED_BATCHES = 3;
/** These problems have nothing to do with the file, so the next one would fail too. */
const GENERAL_PROBLEMS: readonly SyncProblem[] = ['unreachable', 'signedOut', 'full', 'noSpace'];

function problemBehind(error: unknown): SyncProblem {
  const problem = error instanceof CloudError ? error.problem : 'failed';
  return problem !== 'full' && failureOf(error) === 'noSpace' ? 'noSpace' : problem;
}

export function* recount(): SagaGenerator<void> {
  yield* put(countersRead(yield* readDb(readCounters)));
}

function* clearFailure(step: SyncStep): SagaGenerator<void> {
  if ((yield* select(selectSync)).failures[step]) yield* put(stepWorked(step));
}

/** Runs one step of a round, records how it went, and returns whether it worked. Never throws. */
export function* runStep(
  { client }: Session,
  step: SyncStep,
  work: SagaGenerator<SyncProblem | void>,
): SagaGenerator<boolean> {
  if (client.isClosed()) return false;
  let problem: SyncProblem | void;
  try {
    problem = yield* work;
  } catch (error) {
    problem = problemBehind(error);
    // Having no account is the user's choice, and iCloud can only say so with an error.
    if (step !== 'join' || problem !== 'signedOut') yield* report(`sync.${step}`, error);
  }
  if (client.isClosed()) return false;
  yield* problem ? put(stepFailed({ step, problem })) : clearFailure(step);
  return !problem;
}

interface Transfers {
  step: SyncStep;
  names: readonly string[];
  atOnce: number;
  /** Whether to stop early for a round that is due. */
  makesWay: boolean;
  /** Returns whether the file has moved. `place` is its turn, from 0. */
  transfer: (name: string, place: number) => SagaGenerator<boolean>;
}

/**
 * Moves files a few at a time, and throws at the end if any failed. Those that failed before go
 * last, so a file that always fails holds up no other.
 */
export function* transferAll(session: Session, transfers: Transfers): SagaGenerator<void> {
  const { step, names, atOnce, makesWay, transfer } = transfers;
  const { failedTransfers } = session;
  const errors: unknown[] = [];
  let [place, failedBatches] = [0, 0];

  function* attempt(name: string): SagaGenerator<SyncProblem | null> {
    try {
      if (yield* transfer(name, place++)) {
        session.stalls = 0;
        yield* clearFailure(step);
      }
      failedTransfers.delete(name);
      return null;
    } catch (error) {
      failedTransfers.set(name, (failedTransfers.get(name) ?? 0) + 1);
      // The first is thrown, and so reported with the step.
      if (errors.push(error) > 1) yield* report(`sync.${step}`, error);
      return problemBehind(error);
    }
  }

  const inOrder = sortBy(names, name => failedTransfers.get(name) ?? 0);
  for (const batch of chunk(inOrder, atOnce)) {
    const problems = yield* all(batch.map(name => call(attempt, name)));
    failedBatches = problems.every(Boolean) ? failedBatches + 1 : 0;
    const isHopeless = problems.every(problem => problem && GENERAL_PROBLEMS.includes(problem));
    if (isHopeless || failedBatches === MOST_FAILED_BATCHES) break;
    if (makesWay && session.isRoundDue) break;
  }
  if (errors.length > 0) throw errors[0];
}
