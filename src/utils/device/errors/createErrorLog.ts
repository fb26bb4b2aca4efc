/* eslint-disable no-restricted-syntax -- The log's own errors have nowhere to be reported. */
import pLimit from 'p-limit';
import * as v from 'valibot';
import type { Files } from '../files/types';
import { describeError } from './describeError';
import type { ErrorLog } from './types';

// A file and not a table, since the error may be that the database will not open.
const FILE = 'cache/errors.json';
const MOST_ENTRIES = 20;

const entrySchema = v.object({
  where: v.string(),
  description: v.string(),
  lastAt: v.string(),
  count: v.number(),
});
const fileSchema = v.pipe(v.string(), v.parseJson(), v.array(entrySchema));

type Entry = v.InferOutput<typeof entrySchema>;

/** A repeat is counted and not listed, so that a failing cloud does not push out the rest. */
function withEntry(entries: Entry[], entry: Entry): Entry[] {
  const earlier = entries.find(
    ({ where, description }) => where === entry.where && description === entry.description,
  );
  return [
    { ...entry, count: entry.count + (earlier?.count ?? 0) },
    ...entries.filter(each => each !== earlier),
  ].slice(0, MOST_ENTRIES);
}

const entryText = ({ where, description, lastAt, count }: Entry) =>
  `${lastAt} ${where}${count > 1 ? ` ×${count}` : ''}\n${description}`;

/** If the file cannot be written, as on a full disk, the log is kept in memory. */
export function createErrorLog(files: Files, now: () => number): ErrorLog {
  const inTurn = pLimit(1);
  let entries: Entry[] | undefined;

  const load = async () =>
    (entries ??= await files
      .readText(FILE)
      .then(text => v.parse(fileSchema, text))
      .catch(() => []));

  return {
    report(where, error) {
      // eslint-disable-next-line no-console
      if (__DEV__) console.warn(where, error);
      const lastAt = new Date(now()).toISOString();
      inTurn(async () => {
        const entry = { where, description: describeError(error), lastAt, count: 1 };
        entries = withEntry(await load(), entry);
        await files.writeText(FILE, JSON.stringify(entries));
      }).catch(() => {});
    },
    read: () => inTurn(async () => (await load()).map(entryText).join('\n\n')),
  };
}
