import difference from 'lodash/difference';
import uniqBy from 'lodash/uniqBy';
import * as v from 'valibot';
import type { Sql } from '@/utils/device/database/types';
import type { Device } from '@/utils/device/types';
import type { KeptDraft } from '@/utils/domain/keptDraft';
import { decodeDraft } from '@/utils/domain/keptDraft';
import type { ProductRecord } from '@/utils/domain/sync/record';
import { migrate } from '../db/migrate';
import { inTransaction } from '../db/statements';
import { STORED_DRAFTS, writeDrafts } from '../draft/draftsSql';
import { addKeptEdits } from '../keptEdits/keptEditsSql';
import { inBatches } from '../pacing';
import { writeRecords } from '../products/recordsSql';
import { knownMarkers } from '../sync/syncStateSql';
import type { Row } from './rescuedRows';
import { rescuedContent, rescuedKeptContent, rescuedRecord } from './rescuedRows';

/** What can still be read from a damaged database. */
export interface Rescue {
  products: ProductRecord[];
  keptEdits: ProductRecord[];
  drafts: KeptDraft[];
  /** Without them, the new database would upload to any account without asking. */
  markers: string[] | null;
}

/** Gives null for a query that fails. */
type TryQuery = (statement: string, parameters?: (string | number)[]) => Promise<Row[] | null>;

const ROWS_PER_READ = 200;
const HIGHEST_ROWID = 2 ** 32;

/** Every row of a table but those on its damaged pages. */
async function readableRows(query: TryQuery, table: string): Promise<Row[]> {
  const read = (from: number, limit: number) =>
    query(`SELECT rowid AS place, * FROM ${table} WHERE rowid >= ? LIMIT ?`, [from, limit]);

  /** Jumps ever further from an unreadable row, and then closes in on the next readable one. */
  async function skipDamage(from: number): Promise<number | null> {
    for (let jump = 1; jump < HIGHEST_ROWID; jump *= 2) {
      if (await read(from + jump, 1)) return jump === 1 ? from + 1 : skipDamage(from + jump / 2);
    }
    return null;
  }

  const found: Row[] = [];
  for (let from: number | null = 1; from !== null;) {
    const rows: Row[] | null = (await read(from, ROWS_PER_READ)) ?? (await read(from, 1));
    if (rows?.length === 0) break;
    found.push(...(rows ?? []));
    from = rows
      ? Math.max(from, ...rows.map(row => Number(row.place))) + 1
      : await skipDamage(from);
  }
  return found;
}

/** Their table has no rowid, so they are read from each end as far as the damage. */
async function readableDrafts(query: TryQuery): Promise<KeptDraft[]> {
  const drafts: KeptDraft[] = [];
  for (const order of ['ASC', 'DESC']) {
    for (let place = 0; ; place++) {
      const rows = await query(`${STORED_DRAFTS} ORDER BY key ${order} LIMIT 1 OFFSET ?`, [place]);
      if (!rows?.[0]) break;
      const draft = decodeDraft(String(rows[0].value));
      if (draft) drafts.push(draft);
    }
  }
  return uniqBy(drafts, draft => draft.id);
}

/**
 * Reads a database of any version, without changing it. Deletes are not rescued, since a version
 * whose product cannot be read looks just like one.
 */
export async function readRescue(sql: Sql, device: Device): Promise<Rescue> {
  const errors: unknown[] = [];
  const orNull = <T>(reading: Promise<T>) =>
    reading.catch((error: unknown) => (errors.push(error), null));
  const query: TryQuery = (statement, parameters) => orNull(sql<Row>(statement, parameters));

  // Lets SQLite go on reading where the schema is partly broken, or the file is cut short.
  await query('PRAGMA writable_schema = ON');
  const newId = () => device.newId();
  const versions: ProductRecord[] = [];
  for (const row of await readableRows(query, 'products')) {
    const content = rescuedContent(row);
    if (!content) continue;
    const stamps = await query('SELECT * FROM versions WHERE id = ?', [String(row.id)]);
    versions.push(rescuedRecord({ ...stamps?.[0], id: row.id }, content, newId));
  }
  for (const row of await readableRows(query, 'kept_edits')) {
    const content = rescuedKeptContent(row);
    if (content) versions.push(rescuedRecord(row, content, newId));
  }
  // A kept edit takes the place of a product that is gone.
  const products = uniqBy(versions, version => version.id);
  const drafts = await readableDrafts(query);
  const markers = await orNull(knownMarkers.read(sql));

  if (errors.length > 0) device.errors.report('rescue', errors[0]);
  return {
    products,
    keptEdits: difference(versions, products),
    drafts,
    markers: v.is(v.array(v.string()), markers) ? markers : null,
  };
}

export async function writeRescue(sql: Sql, rescue: Rescue): Promise<void> {
  const { products, keptEdits, drafts, markers } = rescue;
  await migrate(sql);
  await inTransaction(sql, async () => {
    // An earlier try may have got this far and then failed.
    const tables = await sql<{ name: string }>(
      `SELECT name FROM sqlite_schema WHERE type = 'table'`,
    );
    for (const { name } of tables) await sql(`DELETE FROM ${name}`);
    await inBatches(products, batch => writeRecords(sql, batch, 'edit'));
    await addKeptEdits(sql, keptEdits);
    await writeDrafts(sql, drafts);
    await knownMarkers.write(sql, markers);
  });
}
