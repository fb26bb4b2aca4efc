export type SqlValue = string | number | null;

/** Runs one statement. The caller names the shape of the rows that it selects. */
export type Sql = <Row = never>(statement: string, parameters?: SqlValue[]) => Promise<Row[]>;

export interface Database {
  sql: Sql;
  close(): Promise<void>;
}

export class DatabaseInUseError extends Error {
  override name = 'DatabaseInUseError';
}
