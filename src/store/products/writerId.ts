import type { Device } from '@/utils/device/types';
import { isWriter } from '@/utils/domain/sync/record';

// In the cache, not the database, so that a phone restored from another's backup takes a name of its
// own. Losing it costs only one more entry in the ancestry of products edited afterwards.
const FILE = 'cache/writer-id';

/** This installation's name in a record's ancestry. */
export interface WriterId {
  read(): Promise<string>;
  /** For a new database, whose edits must not claim to follow those of the old one. */
  forget(): Promise<void>;
}

const newWriterId = (device: Device): string => device.newId().slice(-12);

export function createWriterId(device: Device): WriterId {
  const { files, errors } = device;
  let loading: Promise<string> | undefined;

  async function load(): Promise<string> {
    try {
      const stored = (await files.exists(FILE)) && (await files.readText(FILE));
      // A power cut can leave the file empty, or full of zeros.
      if (stored && isWriter(stored)) return stored;
      const id = newWriterId(device);
      await files.writeText(FILE, id);
      return id;
    } catch (error) {
      errors.report('writerId', error);
      return newWriterId(device);
    }
  }

  return {
    read: () => (loading ??= load()),
    async forget() {
      await files.remove(FILE);
      loading = undefined;
    },
  };
}
