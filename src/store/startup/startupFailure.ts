import { DatabaseInUseError } from '@/utils/device/database/types';
import type { Failure } from '@/utils/domain/failure';
import { failureOf } from '@/utils/domain/failure';
import { DamagedDatabaseError } from '../db/damage';
import { NewerDatabaseError } from '../db/migrate';

export type StartupFailure = 'inUse' | 'newer' | 'damaged' | Failure;

export function startupFailureOf(error: unknown): StartupFailure {
  if (error instanceof DamagedDatabaseError) return 'damaged';
  if (error instanceof DatabaseInUseError) return 'inUse';
  return error instanceof NewerDatabaseError ? 'newer' : failureOf(error);
}
