import type { SqlValue } from '@/utils/device/database/types';

/** A row of a damaged database, where any column may hold anything. */
export type Row = Record<string, unknown>;

/** Gives null for a query that damage stops. */
export type TryQuery = (statement: string, parameters?: SqlValue[]) => Promise<Row[] | null>;

const ROWS_PER_READ = 200;
const HIGHEST_ROWID = 2 ** 32;

/** Every row of a table but those on its damaged pages. */
export async function readableRows(query: TryQuery, table: string): Promise<Row[]> {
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

const ENDS = [
  { order: 'ASC', beyond: '>', start: '' },
  { order: 'DESC', beyond: '<', start: '\uffff' },
];

/** For a table with no rowid: the rows that match, from each end as far as the damage. */
export async function readableEnds(
  query: TryQuery,
  { table, key, where }: Record<'table' | 'key' | 'where', string>,
): Promise<Row[]> {
  const found = new Map<string, Row>();
  for (const { order, beyond, start } of ENDS) {
    const statement = `SELECT * FROM ${table} WHERE ${where} AND ${key} ${beyond} ?
      ORDER BY ${key} ${order} LIMIT ?`;
    // A damaged key can lead back to rows that have been read.
    for (let last = start, passed = new Set<string>(); !passed.has(last);) {
      passed.add(last);
      const rows =
        (await query(statement, [last, ROWS_PER_READ])) ?? (await query(statement, [last, 1]));
      for (const row of rows ?? []) found.set((last = String(row[key])), row);
    }
  }
  return [...found.values()];
}
