import type { SagaGenerator } from 'typed-redux-saga';
import type { Sql } from '@/utils/device/database/types';
import type { Conflict } from '@/utils/domain/sync/merge';
import { readRecords } from '../products/recordsSql';
import { readDb } from '../services';
import { countConflicts, readConflictIds, readReplacedVersions } from './replacedVersionsSql';

interface ConflictPage {
  conflicts: Conflict[];
  /** Where the page starts: earlier than asked, if the list has shrunk. */
  start: number;
  total: number;
}

export const loadConflictCount = (): SagaGenerator<number> => readDb(countConflicts);

async function readConflicts(sql: Sql, limit: number, offset: number): Promise<Conflict[]> {
  const ids = await readConflictIds(sql, limit, offset);
  const [current, replaced] = [await readRecords(sql, ids), await readReplacedVersions(sql, ids)];
  return ids.map(id => ({ current: current.get(id)!, replaced: replaced.get(id)! }));
}

export function loadConflicts(wantedStart: number, size: number): SagaGenerator<ConflictPage> {
  return readDb(async sql => {
    const total = await countConflicts(sql);
    const start = Math.min(wantedStart, Math.floor(Math.max(total - 1, 0) / size) * size);
    return { conflicts: await readConflicts(sql, size, start), start, total };
  });
}

export function loadAllConflicts(): SagaGenerator<Conflict[]> {
  return readDb(async sql => readConflicts(sql, await countConflicts(sql), 0));
}
