/**
 * Takes every error that the app catches, and never throws. `where` is a name written in the code,
 * such as `sync.pull`. A release build keeps an error's `name`, `code`, stack and causes, and drops
 * its message, which may quote a product.
 */
export type ReportError = (where: string, error: unknown) => void;

export interface ErrorLog {
  report: ReportError;
  /** The last few errors, as text that the user can read and share. Empty if there are none. */
  read(): Promise<string>;
}
