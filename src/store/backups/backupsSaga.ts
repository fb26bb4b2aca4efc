import type { SagaGenerator } from 'typed-redux-saga';
import { all, call } from 'typed-redux-saga';
import { ARCHIVE_SCRATCH } from '@/utils/device/archive/types';
import { dropFalseKeptEdits } from './dropFalseKeptEdits';
import { discard, inTurn } from './inTurn';

/** Clears what killed work left behind. The photo sweep takes the photos of a killed restore. */
const clearScratch = () => inTurn(() => discard(ARCHIVE_SCRATCH));

export function* backupsSaga(): SagaGenerator<void> {
  yield* all([call(clearScratch), call(dropFalseKeptEdits)]);
}
