import * as v from 'valibot';

export const CATEGORY_KEYS = [
  'skincare',
  'haircare',
  'makeup',
  'fragrance',
  'body',
  'nails',
  'sun',
  'other',
] as const;
export const RATINGS = [1, 2, 3, 4, 5] as const;
export const MAX_LENGTH = { name: 120, brand: 80, note: 2000 } as const;

export type CategoryKey = (typeof CATEGORY_KEYS)[number];
export type Rating = (typeof RATINGS)[number];
export type Status = 'to_try' | 'reviewed';

/** Which square of the original a photo shows. `crop.ts` has the geometry. */
export interface Crop {
  scale: number;
  offsetX: number;
  offsetY: number;
}

/** File names in the photo folder. A name is never used for a second picture. */
export interface Photo {
  original: string;
  cropped: string;
  crop: Crop;
}

/** Everything a product says. Times are milliseconds since 1970. */
export interface ProductContent {
  status: Status;
  name: string;
  brand: string;
  categoryKey: CategoryKey;
  rating: Rating | null;
  note: string;
  barcode: string | null;
  photo: Photo | null;
  createdAt: number;
  reviewedAt: number | null;
}

export interface Product extends ProductContent {
  id: string;
  updatedAt: number;
}

export type NamedProduct = Pick<Product, 'id' | 'name'>;

/** The message of every issue that the schemas below raise for a field people type. */
export type FieldProblem = 'required' | 'tooLong' | 'invalid';

/** Counts code points, so that an emoji is one character. */
export const characterCount = (text: string): number => Array.from(text).length;

const fitting = (limit: number) =>
  v.check<string, FieldProblem>(
    text => text.length <= limit || (text.length <= limit * 2 && characterCount(text) <= limit),
    'tooLong',
  );

// Decomposed letters and spare spaces make text longer than it ends up, but not by this much.
const MOST_SHRINKAGE = 8;

function tidied(text: string, limit: number): string {
  // SQLite reads text only as far as the first NUL.
  const trimmed = text.replaceAll('\0', '').trim();
  // Normalising a long run of combining marks takes minutes, so what cannot fit is left as it is.
  return trimmed.length > limit * MOST_SHRINKAGE ? trimmed : trimmed.normalize('NFC');
}

const text = (limit: number) =>
  v.pipe(
    v.string('required'),
    v.transform(value => tidied(value, limit)),
  );

const line = (limit: number) =>
  v.pipe(
    text(limit),
    v.transform(value => value.replace(/\s+/g, ' ')),
    v.regex(/[^\s\p{Cf}]/u, 'required'),
    fitting(limit),
  );

const finite = v.pipe(v.number(), v.finite());
export const photoNameSchema = v.pipe(v.string(), v.regex(/^[\w-]{1,100}\.jpg$/));

/** Ids end up in file names, so nothing but a UUID will do. */
export const idSchema = v.pipe(v.string(), v.uuid(), v.toLowerCase());
export const timeSchema = v.pipe(v.number(), v.safeInteger());
export const cropSchema = v.object({ scale: finite, offsetX: finite, offsetY: finite });

/** Each field's rule, shared by the Editor, backups and sync. */
export const fieldSchemas = {
  status: v.picklist(['to_try', 'reviewed'], 'invalid'),
  name: line(MAX_LENGTH.name),
  brand: line(MAX_LENGTH.brand),
  categoryKey: v.picklist(CATEGORY_KEYS, 'required'),
  rating: v.nullable(v.picklist(RATINGS, 'invalid')),
  note: v.pipe(text(MAX_LENGTH.note), fitting(MAX_LENGTH.note)),
  barcode: v.nullable(v.pipe(v.string('invalid'), v.regex(/^\d{8,14}$/, 'invalid'))),
  photo: v.nullable(
    v.object({ original: photoNameSchema, cropped: photoNameSchema, crop: cropSchema }),
  ),
  createdAt: timeSchema,
  reviewedAt: v.nullable(timeSchema),
} satisfies Record<keyof ProductContent, v.GenericSchema>;

export const contentSchema: v.GenericSchema<unknown, ProductContent> = v.pipe(
  v.object(fieldSchemas),
  v.forward(
    v.partialCheck(
      [['status'], ['rating']],
      ({ status, rating }) => status === 'to_try' || rating !== null,
      'required',
    ),
    ['rating'],
  ),
  v.transform(content => (content.status === 'to_try' ? movedToTry(content) : content)),
);

export function movedToTry(content: ProductContent): ProductContent {
  return { ...content, status: 'to_try', rating: null, reviewedAt: null };
}

export function contentOf({ id, updatedAt, ...content }: Product): ProductContent {
  return content;
}

export function photoNames(photo: Photo | null | undefined): string[] {
  return photo ? [photo.original, photo.cropped] : [];
}

export type Verdict = 'buyAgain' | 'ok' | 'skip';

export function verdictOf(rating: Rating): Verdict {
  if (rating >= 4) return 'buyAgain';
  return rating === 3 ? 'ok' : 'skip';
}
