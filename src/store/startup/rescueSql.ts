import difference from 'lodash/difference';
import uniqBy from 'lodash/uniqBy';
import * as v from 'valibot';
import type { Sql } from '@/utils/device/database/types';
import type { Device } from '@/utils/device/types';
import type { KeptDraft } from '@/utils/domain/keptDraft';
import { decodeDraft } from '@/utils/domain/keptDraft';
import type { ProductRecord } from '@/utils/domain/sync/record';
import { NOTE_HAS_NUL } from '../db/check';
import { isDamage, mayBeDamage } from '../db/damage';
import { migrate } from '../db/migrate';
import { inTransaction } from '../db/statements';
import { IS_DRAFT, writeDrafts } from '../draft/draftsSql';
import { addReplacedVersions } from '../replacedVersions/replacedVersionsSql';
import { inBatches } from '../pacing';
import { writeRecords } from '../products/recordsSql';
import { knownMarkers } from '../sync/syncStateSql';
import type { Row, TryQuery } from './readableRows';
import { readableEnds, readableRows } from './readableRows';
import {
  isWhole,
  rescuedContent,
  rescuedDelete,
  rescuedReplacedContent,
  rescuedRecord,
  stampOfDamaged,
} from './rescuedRows';

/** What can still be read from a damaged database. */
export interface Rescue {
  products: ProductRecord[];
  deletes: ProductRecord[];
  replacedVersions: ProductRecord[];
  drafts: KeptDraft[];
  /** Without them, the new database would upload to any account without asking. */
  markers: string[] | null;
}

async function readableProducts(query: TryQuery, device: Device): Promise<ProductRecord[]> {
  const hasNul = async ({ place }: Row) =>
    (
      await query(`SELECT 1 FROM products WHERE rowid = ? AND ${NOTE_HAS_NUL}`, [Number(place)])
    )?.[0];
  const products: ProductRecord[] = [];
  for (const row of await readableRows(query, 'products')) {
    const content = rescuedContent(row);
    if (!content) continue;
    const version = (await query('SELECT * FROM versions WHERE id = ?', [String(row.id)]))?.[0];
    const stamp = isWhole(row, content) && !(await hasNul(row)) ? version : stampOfDamaged(version);
    products.push(rescuedRecord({ ...stamp, id: row.id }, content, device));
  }
  return products;
}

/**
 * Reads a database of any version, without changing it. It passes over what is damaged, and throws
 * on any other error, such as a locked file, which says nothing of what the file holds.
 */
export async function readRescue(sql: Sql, device: Device): Promise<Rescue> {
  const errors: unknown[] = [];
  const orNull = <T>(reading: Promise<T>) =>
    reading.catch((error: unknown) => {
      if (!isDamage(error) && !mayBeDamage(error)) throw error;
      errors.push(error);
      return null;
    });
  const query: TryQuery = (statement, parameters) => orNull(sql<Row>(statement, parameters));

  // Lets SQLite go on reading where the schema is partly broken, or the file is cut short.
  await query('PRAGMA writable_schema = ON');
  const products = await readableProducts(query, device);
  // Before version 6 there is no such column, and a delete looks like a product that cannot be read.
  const deletes = await readableEnds(query, { table: 'versions', key: 'id', where: 'is_deleted' });
  const replacedVersions = (await readableRows(query, 'kept_edits')).flatMap(row => {
    const content = rescuedReplacedContent(row);
    return content ? rescuedRecord(row, content, device) : [];
  });
  const drafts = await readableEnds(query, { table: 'settings', key: 'key', where: IS_DRAFT });
  const markers = await orNull(knownMarkers.read(sql));

  if (errors.length > 0) device.errors.report('rescue', errors[0]);
  // A replaced version takes the place of a product that cannot be read.
  const records = uniqBy(
    [...products, ...deletes.flatMap(rescuedDelete), ...replacedVersions],
    'id',
  );
  return {
    products: records.filter(record => record.content),
    deletes: records.filter(record => !record.content),
    replacedVersions: difference(replacedVersions, records),
    drafts: drafts.flatMap(row => decodeDraft(String(row.value)) ?? []),
    markers: v.is(v.array(v.string()), markers) ? markers : null,
  };
}

export async function writeRescue(sql: Sql, rescue: Rescue): Promise<void> {
  const { products, deletes, replacedVersions, drafts, markers } = rescue;
  await migrate(sql);
  await inTransaction(sql, async () => {
    // An earlier try may have got this far and then failed.
    const tables = await sql<{ name: string }>(
      `SELECT name FROM sqlite_schema WHERE type = 'table'`,
    );
    for (const { name } of tables) await sql(`DELETE FROM ${name}`);
    await inBatches([...products, ...deletes], batch => writeRecords(sql, batch, 'edit'));
    await addReplacedVersions(sql, replacedVersions);
    await writeDrafts(sql, drafts);
    await knownMarkers.write(sql, markers);
  });
}
