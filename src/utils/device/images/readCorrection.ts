import type { ByteSource } from '@/utils/domain/pictures/byteSource';
import type { Correction } from '@/utils/domain/pictures/orientation';
import { NO_CORRECTION } from '@/utils/domain/pictures/orientation';
import type { ReportError } from '../errors/types';

/** iOS applies the orientation itself. Android has its own version of this file. */
export const readCorrection: (file: ByteSource, report: ReportError) => Promise<Correction> = () =>
  Promise.resolve(NO_CORRECTION);
