import compact from 'lodash/compact';
import type { PhotoPart } from './backup';
import {
  BackupError,
  excerpt,
  LIMITS,
  MANIFEST_ENTRY,
  photoEntries,
  PRODUCTS_ENTRY,
} from './backup';

/** A file in an archive, as its directory describes it. */
export interface ZipEntry {
  /** Its place in the directory, since a name may be there twice. */
  index: number;
  name: string;
  size: number;
  isEncrypted: boolean;
}

export interface Layout {
  manifest: ZipEntry | undefined;
  products: ZipEntry | undefined;
  /** A product's two files, or as many as the archive has. */
  photosOf: (id: string) => Partial<Record<PhotoPart, ZipEntry>>;
}

const OUTSIDE = /^([/\\]|[a-z]:)|(^|[/\\])\.\.([/\\]|$)/i;
const BACKUP_FILE = /^(.*\/)?(products|manifest)\.json$/;

/** Windows may write backslashes, and some tools write ids in capitals. */
const keyOf = (name: string) => name.replaceAll('\\', '/').toLowerCase();

/** Adapters call it before they read a directory, since a huge one could use up the memory. */
export function checkEntryCount(count: number): void {
  if (count > LIMITS.entries) throw new BackupError({ kind: 'tooLarge' });
}

function checkEntries(entries: readonly ZipEntry[], archiveSize: number) {
  let total = 0;
  for (const { name, size, isEncrypted } of entries) {
    if (OUTSIDE.test(name)) throw new BackupError({ kind: 'unsafePath', entry: excerpt(name) });
    if (isEncrypted) throw new BackupError({ kind: 'encrypted' });
    if (size > (/\.json$/i.test(name) ? LIMITS.jsonBytes : LIMITS.photoBytes)) {
      throw new BackupError({ kind: 'tooLarge' });
    }
    total += size;
  }
  if (total > LIMITS.jsonBytes + archiveSize * LIMITS.expansion) {
    throw new BackupError({ kind: 'tooLarge' });
  }
}

/** The outermost folder with a backup in it, since people zip the folder rather than its files. */
function rootOf(keys: readonly string[]): string {
  const found = keys.flatMap(key => {
    const match = key.startsWith('__macosx/') ? null : BACKUP_FILE.exec(key);
    return match ? [{ root: match[1] ?? '', file: match[2], depth: key.split('/').length }] : [];
  });
  // A manifest without products may be of a later format, and she is then told to update the app.
  const lists = found.filter(({ file }) => file === 'products');
  const [first, second] = (lists.length > 0 ? lists : found).sort((a, b) => a.depth - b.depth);
  if (first?.file === 'products' && first.depth === second?.depth && first.root !== second.root) {
    throw new BackupError({ kind: 'severalBackups' });
  }
  return first?.root ?? '';
}

/** Judges an archive by its directory, before anything is unpacked, and finds its files. */
export function layoutOf(entries: readonly ZipEntry[], archiveSize: number): Layout {
  const keys = entries.map(entry => keyOf(entry.name));
  const root = rootOf(keys);
  const byKey = new Map(keys.map((key, index) => [key, entries[index]]));
  const [manifest, products] = [byKey.get(root + MANIFEST_ENTRY), byKey.get(root + PRODUCTS_ENTRY)];
  // Without products it is no backup, and only its manifest will be looked at.
  checkEntries(products ? entries : compact([manifest]), archiveSize);
  return {
    manifest,
    products,
    photosOf(id) {
      const { original, cropped } = photoEntries(id);
      return { original: byKey.get(root + original), cropped: byKey.get(root + cropped) };
    },
  };
}
