import * as v from 'valibot';
import type { CloudProblem } from './types';

const errorSchema = v.pipe(
  v.string(),
  v.parseJson(),
  v.object({ error: v.object({ errors: v.array(v.object({ reason: v.string() })) }) }),
);

const RATE_LIMITS = ['rateLimitExceeded', 'userRateLimitExceeded', 'dailyLimitExceeded'];

/** An error that Drive answered with. A 403 can mean several things, which its reason tells apart. */
export class DriveError extends Error {
  override name = 'DriveError';
  readonly code: string;
  private readonly reason: string;

  constructor(
    readonly status: number,
    body: string,
  ) {
    super(`Drive answered ${status}`);
    const parsed = v.safeParse(errorSchema, body);
    this.reason = (parsed.success && parsed.output.error.errors[0]?.reason) || 'unknown';
    this.code = `${status}:${this.reason}`;
  }

  /** The token has expired, or was issued before the user granted the scope. */
  get needsNewToken(): boolean {
    return this.status === 401 || this.reason === 'insufficientPermissions';
  }

  get problem(): CloudProblem {
    const { status, reason } = this;
    if (status === 401) return 'signedOut';
    if (reason === 'storageQuotaExceeded') return 'full';
    const isPassing = status === 408 || status === 429 || status >= 500;
    return isPassing || RATE_LIMITS.includes(reason) ? 'unreachable' : 'refused';
  }
}

export const isNotFound = (error: unknown): boolean =>
  error instanceof Error && error.cause instanceof DriveError && error.cause.status === 404;
