import type { SagaGenerator } from 'typed-redux-saga';
import { ARCHIVE_SCRATCH } from '@/utils/device/archive/types';
import { discard, inTurn } from './inTurn';

/** Clears what killed work left behind. The photo sweep takes the photos of a killed restore. */
export const backupsSaga = (): SagaGenerator<void> => inTurn(() => discard(ARCHIVE_SCRATCH));
