import pLimit from 'p-limit';
import pTimeout from 'p-timeout';
import * as v from 'valibot';
import { DriveError } from './driveErrors';
import type { Account } from './types';
import { CloudError } from './types';

export interface DriveAccount extends Account {
  token(): Promise<string>;
  forgetToken(token: string): Promise<void>;
}

export interface Request {
  url: string;
  method?: 'POST' | 'PUT' | 'DELETE';
  headers?: Record<string, string>;
  body?: string | Uint8Array<ArrayBuffer>;
}

type Read<T> = (response: Response) => Promise<T>;

/** Whatever goes wrong with a request is a CloudError. */
export interface DriveClient {
  /** Sends a request with the account's token, and gives a successful reply to `read`. */
  send<T>(request: Request, read: Read<T>): Promise<T>;
  /** Ends the requests that are under way, since they belong to the account that has gone. */
  abortAll(): void;
}

// React Native sets no limit of its own, so a dead connection would stay open for good.
const REQUEST_MS = 120_000;
// Play services can leave a call unanswered, and every later request waits its turn behind it.
const TOKEN_MS = 10_000;

export const asJson =
  <T>(schema: v.GenericSchema<unknown, T>): Read<T> =>
  async response => {
    const parsed = v.safeParse(v.pipe(v.string(), v.parseJson(), schema), await response.text());
    if (parsed.success) return parsed.output;
    throw new CloudError('refused', { cause: new v.ValiError(parsed.issues) });
  };

export function createDriveClient(account: DriveAccount): DriveClient {
  // Google's sign-in module rejects a call that another one overtakes.
  const inTurn = pLimit(1);
  const underWay = new Set<AbortController>();

  async function tokenAfter(staleToken?: string): Promise<string> {
    if (staleToken) await account.forgetToken(staleToken);
    return account.token();
  }

  async function attempt(
    request: Request,
    signal: AbortSignal,
    staleToken?: string,
  ): Promise<Response> {
    const token = await inTurn(() => pTimeout(tokenAfter(staleToken), { milliseconds: TOKEN_MS }));
    const { url, ...options } = request;
    const headers = { ...options.headers, Authorization: `Bearer ${token}` };
    const response = await fetch(url, { ...options, headers, signal });
    if (response.ok) return response;

    const cause = new DriveError(response.status, await response.text());
    if (cause.needsNewToken && !staleToken) return attempt(request, signal, token);
    throw new CloudError(cause.problem, { cause });
  }

  return {
    async send(request, read) {
      if (!account.isConnected()) throw new CloudError('signedOut');
      const connection = new AbortController();
      const timer = setTimeout(() => connection.abort(), REQUEST_MS);
      underWay.add(connection);
      try {
        return await read(await attempt(request, connection.signal));
      } catch (cause) {
        if (cause instanceof CloudError) throw cause;
        const isSameAccount = underWay.has(connection) && account.isConnected();
        throw new CloudError(isSameAccount ? 'unreachable' : 'signedOut', { cause });
      } finally {
        clearTimeout(timer);
        underWay.delete(connection);
      }
    },
    abortAll() {
      underWay.forEach(connection => connection.abort());
      underWay.clear();
    },
  };
}
