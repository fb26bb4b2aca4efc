import * as v from 'valibot';
import { contentSchema, idSchema, photoNameSchema, timeSchema } from '../product';
import type { ProductRecord } from './record';
import { ancestrySchema, stampSchema } from './record';

/** What is written to the cloud. docs/sync.md describes it, and every later release must read it. */
const FORMAT = 1;
const SEQUENCE_DIGITS = 10;

export const isMarkerName = (name: string): boolean => /^collection-[\da-f-]{36}\.json$/.test(name);
export const isChangeName = (name: string): boolean => /^\d{10}-[\da-f-]{36}\.json$/.test(name);
export const isPhotoName = (name: string): boolean => v.is(photoNameSchema, name);

export const markerName = (id: string): string => `collection-${id}.json`;
export const MARKER_TEXT = JSON.stringify({ format: FORMAT });

/** A name that sorts after all of `others`. */
export function nextChangeName(others: readonly string[], id: string): string {
  const last = others.reduce((highest, name) => Math.max(highest, parseInt(name, 10)), 0);
  return `${String(last + 1).padStart(SEQUENCE_DIGITS, '0')}-${id}.json`;
}

export function changeText(records: readonly ProductRecord[]): string {
  return JSON.stringify({
    format: FORMAT,
    records: records.map(({ id, updatedAt, editedAt, ancestry, content }) => ({
      id,
      updatedAt,
      editedAt,
      ancestry,
      content,
    })),
  });
}

export type Unreadable = 'newer' | 'damaged';

const newerSchema = v.object({ format: v.pipe(v.number(), v.gtValue(FORMAT)) });
const fileSchema = v.object({
  format: v.pipe(v.number(), v.integer(), v.minValue(1), v.maxValue(FORMAT)),
  records: v.array(v.unknown()),
});
const recordSchema = v.object({
  id: idSchema,
  updatedAt: timeSchema,
  editedAt: v.optional(timeSchema),
  ancestry: ancestrySchema,
  content: v.nullable(contentSchema),
});
const incomingSchema = v.object({ ...recordSchema.entries, updatedAt: stampSchema });

/** Every record that the app stores passes this, so one that fails is damaged. */
export const isWellFormed = (record: ProductRecord): boolean => v.is(recordSchema, record);

/** A change file's entries, unchecked, so that a long file can be checked a part at a time. */
export function changeEntries(text: string): unknown[] | Unreadable {
  const json = v.safeParse(v.pipe(v.string(), v.parseJson()), text);
  if (!json.success) return 'damaged';
  if (v.is(newerSchema, json.output)) return 'newer';
  return v.is(fileSchema, json.output) ? json.output.records : 'damaged';
}

/** An entry that fails validation, as JSON, with its id and time where those can be read. */
export interface InvalidRecord {
  entry: string;
  id: string | null;
  updatedAt: number | null;
}

const remainsSchema = v.fallback(
  v.object({
    id: v.fallback(v.nullable(idSchema), null),
    updatedAt: v.fallback(v.nullable(stampSchema), null),
  }),
  { id: null, updatedAt: null },
);

export function checkEntries(entries: readonly unknown[]): {
  records: ProductRecord[];
  invalid: InvalidRecord[];
} {
  const records: ProductRecord[] = [];
  const invalid: InvalidRecord[] = [];
  for (const entry of entries) {
    const result = v.safeParse(incomingSchema, entry);
    if (result.success) records.push(result.output);
    else invalid.push({ entry: JSON.stringify(entry), ...v.parse(remainsSchema, entry) });
  }
  return { records, invalid };
}

export const invalidRecordsText = (invalid: readonly InvalidRecord[]): string =>
  `{"format":${FORMAT},"records":[${invalid.map(record => record.entry).join()}]}`;
