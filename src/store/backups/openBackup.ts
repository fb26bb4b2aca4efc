import type { FilePath } from '@/utils/device/files/types';
import type { Device } from '@/utils/device/types';
import type { Manifest } from '@/utils/domain/backup/backup';
import {
  BackupError,
  LIMITS,
  MANIFEST_ENTRY,
  manifestOf,
  parseJson,
  PRODUCTS_ENTRY,
} from '@/utils/domain/backup/backup';
import type { Layout, ZipEntry } from '@/utils/domain/backup/backupLayout';
import { layoutOf } from '@/utils/domain/backup/backupLayout';
import type { ArchivedProduct } from '@/utils/domain/backup/backupProducts';
import { createProductReader } from '@/utils/domain/backup/backupProducts';
import { forEachBatchOfRows } from '@/utils/domain/backup/backupRows';
import { inBatches } from '../pacing';
import { workPath } from './paths';

export interface OpenedBackup {
  manifest: Manifest | null;
  products: ArchivedProduct[];
  photosOf: Layout['photosOf'];
}

export async function readLayout({ files, archive }: Device, path: FilePath): Promise<Layout> {
  if (!(await files.exists(path))) throw new BackupError({ kind: 'unreadable' });
  return layoutOf(await archive.list(path), await files.size(path));
}

async function unpack(device: Device, archive: FilePath, entry: ZipEntry, name: string) {
  const path = workPath(name);
  await device.archive.unzip(archive, [{ entry, path }], () => {});
  // The limits were checked against the directory, which could have lied.
  if ((await device.files.size(path)) !== entry.size) throw new BackupError({ kind: 'damaged' });
  return path;
}

async function readManifest(device: Device, archive: FilePath, entry: ZipEntry) {
  if (entry.size > LIMITS.valueBytes) throw new BackupError({ kind: 'tooLarge' });
  const text = await device.files.readText(await unpack(device, archive, entry, MANIFEST_ENTRY));
  const manifest = manifestOf(parseJson(text, MANIFEST_ENTRY, entry.size));
  if (manifest.isNewerFormat && manifest.label) throw new BackupError({ kind: 'newerFormat' });
  return manifest;
}

async function readProducts(device: Device, archive: FilePath, entry: ZipEntry) {
  const path = await unpack(device, archive, entry, PRODUCTS_ENTRY);
  const readProduct = createProductReader();
  const products: ArchivedProduct[] = [];
  await forEachBatchOfRows(
    {
      size: entry.size,
      readBytes: (start, end) => device.files.readBytes(path, { start, end }),
      readText: (start, end) => device.files.readText(path, { start, end }),
    },
    async rows => {
      await inBatches(rows, batch => products.push(...batch.map(row => readProduct(row))));
    },
  );
  return products;
}

/** Says why an archive without products is refused. Only our own manifest can mark it as newer. */
async function refuseWithoutProducts(device: Device, archive: FilePath, manifest?: ZipEntry) {
  try {
    if (manifest) await readManifest(device, archive, manifest);
    return new BackupError({ kind: 'noProducts' });
  } catch (cause) {
    if (!(cause instanceof BackupError) || cause.code === 'newerFormat') throw cause;
    return new BackupError({ kind: 'noProducts' }, { cause });
  }
}

/** Validates everything but the photos, and unpacks none of them. */
export async function openBackup(device: Device, archive: FilePath): Promise<OpenedBackup> {
  const layout = await readLayout(device, archive);
  if (!layout.products) throw await refuseWithoutProducts(device, archive, layout.manifest);
  const manifest = layout.manifest ? await readManifest(device, archive, layout.manifest) : null;
  const products = await readProducts(device, archive, layout.products);
  // The products are ours, so the manifest is too, even without a label.
  if (manifest?.isNewerFormat) throw new BackupError({ kind: 'newerFormat' });
  return { manifest, products, photosOf: layout.photosOf };
}
