import * as v from 'valibot';
import type { ProductContent } from '../product';
import { idSchema } from '../product';

// docs/backups.md describes the format. What version 1 says must never change.
export const FORMAT_VERSION = 1;
export const MANIFEST_ENTRY = 'manifest.json';
export const PRODUCTS_ENTRY = 'products.json';

export const PHOTO_PARTS = ['original', 'cropped'] as const;
export type PhotoPart = (typeof PHOTO_PARTS)[number];

export const photoEntries = (id: string): Record<PhotoPart, string> => ({
  original: `photos/${id}_orig.jpg`,
  cropped: `photos/${id}_crop.jpg`,
});

export const LIMITS = {
  products: 100_000,
  /** Two photos a product, and macOS adds a companion to each. */
  entries: 500_000,
  jsonBytes: 200e6,
  /** The JSON of one product, or of the manifest. No more than this is ever parsed at once. */
  valueBytes: 1e6,
  photoBytes: 50e6,
  /** JPEG hardly compresses, so only the JSON may unpack to much more than the archive's size. */
  expansion: 20,
} as const;

export type BackupKind = 'manual' | 'safety';

export interface BackupLabel {
  id: string;
  createdAt: number;
  kind: BackupKind;
}

/** What manifest.json says. A part that is missing or unusable is null. */
export interface Manifest {
  isNewerFormat: boolean;
  /** Every format version has one, which tells Beauty Log's manifests from those of other apps. */
  label: BackupLabel | null;
  productCount: number | null;
}

/** A field of products.json that can make a product invalid. */
export type BackupField = 'id' | Exclude<keyof ProductContent, 'photo'>;

/** Why a file cannot be restored. */
export type BackupProblem =
  | { kind: 'notZip' | 'truncated' | 'damaged' | 'encrypted' | 'newerFormat' | 'tooLarge' }
  | { kind: 'noProducts' | 'severalBackups' | 'notList' | 'compression' | 'unreadable' | 'noSpace' }
  | { kind: 'notJson' | 'notUtf8' | 'unsafePath'; entry: string }
  | { kind: 'repeatedId'; position: number; name: string }
  | { kind: 'invalidProduct'; position: number; name: string; field: BackupField };

export class BackupError extends Error {
  override name = 'BackupError';
  readonly code: BackupProblem['kind'];

  constructor(
    readonly problem: BackupProblem,
    options?: { cause: unknown },
  ) {
    super(problem.kind, options);
    this.code = problem.kind;
  }
}

/** Shortens text from an archive, so that a message can quote it. */
export const excerpt = (text: string): string =>
  Array.from(text.slice(0, 120)).slice(0, 60).join('');

const LAST_DATE = 8.64e15;
const ISO_DATE =
  /^((?:\d{4}|[+-]\d{6})-\d\d-\d\d)(?:[T ](\d\d:\d\d(?::\d\d(?:\.\d+)?)?)(?:Z|([+-]\d\d):?(\d\d)?)?)?$/;

export const isoDate = (time: number): string =>
  new Date(Math.max(-LAST_DATE, Math.min(time, LAST_DATE))).toISOString();

/**
 * NaN unless it is an ISO 8601 date. A time with no offset is in UTC. Date.parse alone would guess
 * at 01/02/2024 and 30 February, and differently in each engine.
 */
export function timeOf(value: unknown): number {
  const [, day, time, hours = '+00', minutes = '00'] =
    (typeof value === 'string' && ISO_DATE.exec(value)) || [];
  if (!day || !new Date(day).toJSON()?.startsWith(day)) return NaN;
  // A day alone becomes noon here, so that it shows as that day in most other time zones too.
  return Date.parse(time ? `${day}T${time}${hours}:${minutes}` : `${day}T12:00`);
}

// Hermes has it, but React Native's types do not.
declare const TextEncoder: new () => { encode(text: string): Uint8Array };

export function parseJson(text: string, entry: string, size: number): unknown {
  // Bytes that are not UTF-8 are read as U+FFFD, which takes more room than they did.
  if (text.includes('\uFFFD') && new TextEncoder().encode(text).length > size) {
    throw new BackupError({ kind: 'notUtf8', entry });
  }
  try {
    return JSON.parse(text);
  } catch (cause) {
    throw new BackupError({ kind: 'notJson', entry }, { cause });
  }
}

export function manifestText({ id, createdAt, kind }: BackupLabel, productCount: number): string {
  const fields = { id, createdAt: isoDate(createdAt), kind, productCount };
  return JSON.stringify({ formatVersion: FORMAT_VERSION, ...fields }, null, 2);
}

const labelSchema = v.object({
  id: idSchema,
  createdAt: v.pipe(v.unknown(), v.transform(timeOf), v.number()),
  kind: v.picklist(['manual', 'safety']),
});

const numbersSchema = v.object({
  formatVersion: v.nullish(v.number(), FORMAT_VERSION),
  productCount: v.fallback(v.nullish(v.number(), null), null),
});

export function manifestOf(json: unknown): Manifest {
  const numbers = v.safeParse(numbersSchema, json);
  if (!numbers.success) throw new BackupError({ kind: 'notJson', entry: MANIFEST_ENTRY });
  const label = v.safeParse(labelSchema, json);
  return {
    isNewerFormat: numbers.output.formatVersion > FORMAT_VERSION,
    label: label.success ? label.output : null,
    productCount: numbers.output.productCount,
  };
}

/** Says what the file is wherever it is sent. The id keeps it from replacing another. */
export function backupFileName({ id, createdAt, kind }: BackupLabel): string {
  const day = isoDate(createdAt - new Date(createdAt).getTimezoneOffset() * 60_000).slice(0, 10);
  return `beauty-log-${day}-${kind}-${id.slice(-12)}.zip`;
}
