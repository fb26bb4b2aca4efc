import { LIMITS } from '@/utils/domain/backup/backup';
import { aJpeg } from '../sync/support/jpeg';
import { bytesOf, zipOf } from './zip';

/** Archives written by hand from the format's description, not by the app. */

export const IDS = ['0b9e6f0c-5d0a-4c0e-9f5b-1a2b3c4d5e6f', 'f3a1c2d4-7b8e-4f60-a1b2-c3d4e5f60718'];

export const ROWS = [
  {
    id: IDS[0],
    status: 'reviewed',
    name: 'Crème de nuit',
    brand: 'Crème Co',
    categoryKey: 'skincare',
    rating: 4,
    note: 'Too warm\nin July 🌞',
    barcode: '4006381333931',
    crop: { scale: 1, offsetX: 0, offsetY: 0 },
    createdAt: '2026-03-01T09:30:00.000Z',
    updatedAt: '2026-03-03T09:30:00.000Z',
    reviewedAt: '2026-03-02T09:30:00.000Z',
  },
  {
    id: IDS[1],
    status: 'to_try',
    name: 'Shampoo',
    brand: 'Olà',
    categoryKey: 'haircare',
    rating: null,
    note: '',
    barcode: null,
    crop: null,
    createdAt: '2026-04-01T00:00:00.000Z',
    updatedAt: '2026-04-01T00:00:00.000Z',
    reviewedAt: null,
  },
];

const [ORIGINAL, CROPPED] = ['the original picture', 'the cropped picture'].map(label =>
  Buffer.from(aJpeg(label)),
);
export const [ORIGINAL_ENTRY, CROPPED_ENTRY] = ['orig', 'crop'].map(
  part => `photos/${IDS[0]}_${part}.jpg`,
);

/** What every archive in `ACCEPTED` restores, as `collectionOf` gives it. */
export const RESTORED = ROWS.map(({ crop, updatedAt, createdAt, reviewedAt, ...fields }) => ({
  ...fields,
  createdAt: Date.parse(createdAt),
  reviewedAt: reviewedAt && Date.parse(reviewedAt),
  photo: crop && {
    crop,
    original: ORIGINAL.toString('latin1'),
    cropped: CROPPED.toString('latin1'),
  },
}));

const JSON_TEXT = JSON.stringify(ROWS, null, 2);

export const CLEAN = {
  'products.json': JSON_TEXT,
  [ORIGINAL_ENTRY]: ORIGINAL,
  [CROPPED_ENTRY]: CROPPED,
};

export const withText = text => zipOf({ ...CLEAN, 'products.json': text });
export const withRows = rows => withText(JSON.stringify(rows));
export const withFirst = changes => withRows([{ ...ROWS[0], ...changes }, ROWS[1]]);

const renamed = rename =>
  Object.fromEntries(Object.entries(CLEAN).map(([name, content]) => [rename(name), content]));

const FROM_FINDER = {
  'Copia più recente/': '',
  'Copia più recente/.DS_Store': 'Bud1',
  ...renamed(name => `Copia più recente/${name}`),
  ...renamed(name => `__MACOSX/Copia più recente/${name.replace(/[^/]+$/, '._$&')}`),
};

export const ACCEPTED = {
  'only products.json and photos': () => zipOf(CLEAN),
  'optional fields left out': () =>
    withText(JSON.stringify(ROWS, (key, value) => (key !== 'crop' && value) || undefined)),
  'optional fields null': () =>
    withRows([
      { ...ROWS[0], crop: null },
      { ...ROWS[1], note: null, photoOriginal: null, photoCropped: null },
    ]),
  'zipped again by Finder': () => zipOf(FROM_FINDER, { level: 6 }),
  'zipped again without compression': () => zipOf(FROM_FINDER),
  'backslashes from Windows': () => zipOf(renamed(name => `Backup\\${name.replace('/', '\\')}`)),
  'names that start with ./': () => zipOf(renamed(name => `./${name}`)),
  'an older copy in a folder of its own': () => zipOf({ ...CLEAN, 'old/products.json': '[]' }),
  'a byte-order mark and CRLF': () => withText(`\uFEFF${JSON_TEXT.replaceAll('\n', '\r\n')}\r\n`),
  'fields that we do not know': () => withFirst({ shade: 'Rose', photo: '../../secret.jpg' }),
  'accents as combining marks': () => withText(JSON_TEXT.normalize('NFD')),
  'dates with an offset': () => withFirst({ createdAt: '2026-03-01T10:30:00+01:00' }),
  'ids in capitals': () =>
    zipOf({
      ...renamed(name => name.replace(IDS[0], IDS[0].toUpperCase())),
      'products.json': JSON_TEXT.replace(IDS[0], IDS[0].toUpperCase()),
    }),
  'photo names that we cannot use': () =>
    withFirst({ photoFiles: { original: { name: '../x.jpg' }, cropped: { name: '../y.jpg' } } }),
  'spaces between the rows': () =>
    withText(` [ ${ROWS.map(row => JSON.stringify(row)).join(' '.repeat(300_000) + ',')} ] `),
  'a manifest with only a version': () =>
    zipOf({ ...CLEAN, 'manifest.json': '{"formatVersion":1}' }),
};

/** Changes bytes in place, as a bad disk or a forger would. */
async function tampered(archive, change) {
  const bytes = Buffer.from(await archive);
  change(bytes);
  return bytesOf(bytes);
}

export const withBitFlippedIn = text =>
  tampered(zipOf(CLEAN), bytes => (bytes[bytes.indexOf(text)] ^= 1));

// In the directory, an entry's size comes 22 bytes before its name.
const claiming = (contents, sizes) =>
  tampered(zipOf(contents), bytes =>
    Object.entries(sizes).forEach(([name, size]) =>
      bytes.writeUInt32LE(size, bytes.lastIndexOf(name) - 22),
    ),
  );

// The method comes 8 bytes into an entry's own header, and 10 into its header in the directory.
const markedAsBzip2 = archive =>
  tampered(archive, bytes => {
    bytes.writeUInt16LE(12, 8);
    bytes.writeUInt16LE(12, bytes.indexOf('PK\x01\x02') + 10);
  });

const manifestWith = fields =>
  JSON.stringify({
    formatVersion: 1,
    id: IDS[0],
    createdAt: ROWS[0].createdAt,
    kind: 'manual',
    ...fields,
  });

const badPhoto = { badPhotos: [{ id: IDS[0], name: ROWS[0].name }], manifestCount: null };

/** Each archive that can be restored in part, and the flaws that must be named first. */
export const FLAWED = {
  'a photo cut in half': [
    () => zipOf({ ...CLEAN, [CROPPED_ENTRY]: CROPPED.subarray(0, CROPPED.length / 2) }),
    badPhoto,
  ],
  'a photo that is not a picture': [
    () => zipOf({ ...CLEAN, [ORIGINAL_ENTRY]: '<html>' }),
    badPhoto,
  ],
  'an empty photo': [() => zipOf({ ...CLEAN, [CROPPED_ENTRY]: '' }), badPhoto],
  'no photos': [() => zipOf({ 'products.json': JSON_TEXT }), badPhoto],
  'one changed byte in its directory': [
    () => tampered(zipOf(CLEAN), bytes => (bytes[bytes.lastIndexOf('_crop')] ^= 1)),
    badPhoto,
  ],
  'a manifest of 5 and no products': [
    () => zipOf({ 'manifest.json': manifestWith({ productCount: 5 }), 'products.json': '[]' }),
    { badPhotos: [], manifestCount: 5 },
  ],
};

const fivePhotos = value =>
  Object.fromEntries([1, 2, 3, 4, 5].map(n => [`photos/${n}.jpg`, value]));
const invalid = field => ({ kind: 'invalidProduct', position: 1, name: ROWS[0].name, field });
const unsafe = entry => [() => zipOf({ ...CLEAN, [entry]: 'x' }), { kind: 'unsafePath', entry }];

/** Each archive, and the problem that must be named. */
export const REFUSED = {
  'a text file': [() => bytesOf(JSON_TEXT), { kind: 'notZip' }],
  'a picture': [() => bytesOf(ORIGINAL), { kind: 'notZip' }],
  'an empty file': [() => bytesOf(''), { kind: 'notZip' }],
  'a file cut short': [async () => (await zipOf(CLEAN)).slice(0, 900), { kind: 'truncated' }],
  'a file whose start is cut off': [
    async () => (await zipOf(CLEAN)).slice(100),
    { kind: 'damaged' },
  ],
  'a file of which only the end is left': [
    async () => (await zipOf(CLEAN)).slice(-100),
    { kind: 'damaged' },
  ],
  'a bad checksum in a photo': [() => withBitFlippedIn('cropped picture'), { kind: 'damaged' }],
  'a bad checksum in products.json': [() => withBitFlippedIn('Shampoo'), { kind: 'damaged' }],
  'a size that is not true': [() => claiming(CLEAN, { 'products.json': 9 }), { kind: 'damaged' }],
  'a password': [() => zipOf(CLEAN, { password: 'x', zipCrypto: true }), { kind: 'encrypted' }],
  'no products.json': [() => zipOf({ [ORIGINAL_ENTRY]: ORIGINAL }), { kind: 'noProducts' }],
  'two backups side by side': [
    () => zipOf({ ...renamed(name => `a/${name}`), ...renamed(name => `b/${name}`) }),
    { kind: 'severalBackups' },
  ],
  'a newer format': [
    () => zipOf({ ...CLEAN, 'manifest.json': '{"formatVersion":2}' }),
    { kind: 'newerFormat' },
  ],
  'a newer format with other files': [
    () =>
      zipOf({ 'top/manifest.json': manifestWith({ formatVersion: 2 }), 'top/products.db': 'x' }),
    { kind: 'newerFormat' },
  ],
  'a newer format with other products': [
    () => zipOf({ 'manifest.json': manifestWith({ formatVersion: 2 }), 'products.json': '{}' }),
    { kind: 'newerFormat' },
  ],
  "another app's zip": [
    () => zipOf({ 'manifest.json': '{"formatVersion":3,"name":"Theme"}', 'theme.css': 'x' }),
    { kind: 'noProducts' },
  ],
  "another app's zip with a list for a manifest": [
    () => zipOf({ 'a/manifest.json': '// Files', 'b/manifest.json': '[]' }),
    { kind: 'noProducts' },
  ],
  "another app's zip with products of its own": [
    () => zipOf({ 'manifest.json': '{"formatVersion":3}', 'products.json': '{"shop":[]}' }),
    { kind: 'notList' },
  ],
  'a zip of videos': [
    () => claiming({ 'holiday.mov': 'x' }, { 'holiday.mov': LIMITS.photoBytes + 1 }),
    { kind: 'noProducts' },
  ],
  'a way of compressing that we lack': [() => markedAsBzip2(zipOf(CLEAN)), { kind: 'compression' }],
  'a directory that breaks off': [
    () => tampered(zipOf(CLEAN), bytes => (bytes[bytes.lastIndexOf('PK\x01\x02')] ^= 1)),
    { kind: 'damaged' },
  ],
  'broken JSON': [() => withText('[{'), { kind: 'notJson', entry: 'products.json' }],
  'a comma after the last product': [
    () => withText(JSON_TEXT.replace(/\]$/, ',]')),
    { kind: 'notJson', entry: 'products.json' },
  ],
  'an empty products.json': [() => withText(''), { kind: 'notJson', entry: 'products.json' }],
  'text saved as UTF-16': [
    () => withText(Buffer.from(`\uFEFF${JSON_TEXT}`, 'utf16le')),
    { kind: 'notUtf8', entry: 'products.json' },
  ],
  'JSON that is not a list': [() => withRows({ products: ROWS }), { kind: 'notList' }],
  'text saved as Windows-1252': [
    () => withText(Buffer.from(JSON.stringify([ROWS[1]]), 'latin1')),
    { kind: 'notUtf8', entry: 'products.json' },
  ],
  'a repeated id': [
    () => withRows([ROWS[0], { ...ROWS[1], id: IDS[0].toUpperCase() }]),
    { kind: 'repeatedId', position: 2, name: 'Shampoo' },
  ],
  'six stars': [() => withFirst({ rating: 6 }), invalid('rating')],
  'a review without stars': [() => withFirst({ rating: null }), invalid('rating')],
  'an unknown category': [() => withFirst({ categoryKey: 'shoes' }), invalid('categoryKey')],
  'a barcode turned into a number': [() => withFirst({ barcode: 42563008123 }), invalid('barcode')],
  'an ambiguous date': [() => withFirst({ createdAt: '01/02/2026' }), invalid('createdAt')],
  '30 February': [() => withFirst({ reviewedAt: '2026-02-30T00:00:00Z' }), invalid('reviewedAt')],
  'null for a product': [() => withRows([null]), { ...invalid('id'), name: '' }],
  'an id that points outside': [() => withFirst({ id: '../../data/x' }), invalid('id')],
  'an entry that points outside': unsafe('photos/../../x.jpg'),
  'an entry that points outside with backslashes': unsafe('..\\x.jpg'),
  'an absolute entry': unsafe('/x.jpg'),
  'a huge products.json': [
    () => claiming(CLEAN, { 'products.json': LIMITS.jsonBytes + 1 }),
    { kind: 'tooLarge' },
  ],
  'a huge photo': [
    () => claiming(CLEAN, { [ORIGINAL_ENTRY]: LIMITS.photoBytes + 1 }),
    { kind: 'tooLarge' },
  ],
  'a small file that unpacks to a huge one': [
    () => claiming({ ...CLEAN, ...fivePhotos('x') }, fivePhotos(LIMITS.photoBytes)),
    { kind: 'tooLarge' },
  ],
};
