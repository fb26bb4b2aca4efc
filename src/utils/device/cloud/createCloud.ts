import type { ReportError } from '../errors/types';
import type { Files } from '../files/types';
import { createICloud } from './createICloud';
import type { Cloud } from './types';

/** iOS. Android and the browser each have their own version of this file. */
export function createCloud(_: Files, report: ReportError): Cloud | null {
  return createICloud(report);
}
