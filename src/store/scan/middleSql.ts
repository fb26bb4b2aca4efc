import type { Sql } from '@/utils/device/database/types';
import { keyStartsAround } from '@/utils/domain/scan/barcode';

export async function isMiddleOfSaved(sql: Sql, barcode: string): Promise<boolean> {
  // CROSS JOIN fixes the order, so that each start is one step in the index.
  const rows = await sql(
    `SELECT 1 FROM json_each(?) CROSS JOIN products
     ON barcode_key BETWEEN value || '00' AND value || '99' LIMIT 1`,
    [JSON.stringify(keyStartsAround(barcode))],
  );
  return rows.length > 0;
}
