import { existsSync } from 'node:fs';
import { join } from 'node:path';

const FOLDER = '../shared/data';

/** The path of a public test file. They are kept outside the repository. */
export function sharedData(path = '') {
  if (existsSync(FOLDER)) return join(FOLDER, path);
  throw new Error(
    `This command needs the public test data in ${FOLDER}, which is absent. docs/testing.md says what goes there.`,
  );
}
