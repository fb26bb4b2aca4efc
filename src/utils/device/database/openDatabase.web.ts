import { connect } from './connect';
import type { Database } from './types';
import { DatabaseInUseError } from './types';

// Long enough for the page that a reload replaces to let go.
const LOCK_WAIT_MS = 2000;

let isClaimed = false;

/** Only one tab can hold the database files, so this one claims them for as long as it lives. */
function claim(): Promise<void> {
  return new Promise((claimed, refused) => {
    navigator.locks
      .request('database', { signal: AbortSignal.timeout(LOCK_WAIT_MS) }, () => {
        isClaimed = true;
        claimed();
        return new Promise(() => {});
      })
      .catch((cause: unknown) => refused(new DatabaseInUseError('Open in another tab', { cause })));
  });
}

export async function openDatabase(name: string): Promise<Database> {
  if (!isClaimed) await claim();
  // Asks the browser not to evict the collection when the disk runs low.
  void navigator.storage.persist();
  return connect(name);
}
