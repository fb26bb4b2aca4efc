import throttle from 'lodash/throttle';
import type { BackupProblem } from '@/utils/domain/backup/backup';
import { BackupError } from '@/utils/domain/backup/backup';
import type { ErrorLike } from '@/utils/domain/failure';
import { causeChain } from '@/utils/domain/failure';
import * as operations from './zip.web';

const PROGRESS_INTERVAL_MS = 100;

export interface Request {
  operation: keyof typeof operations;
  /** The operation's arguments, without the one for progress. */
  args: unknown[];
}

/** Posting an error itself would lose its name, its code and its class. */
export interface PostedError {
  problem: BackupProblem | null;
  /** The error, then its causes. */
  chain: ErrorLike[];
}

export type Reply = { fraction: number } | { result: unknown } | PostedError;

const reply = (message: Reply) => postMessage(message);

const posted = (error: unknown): PostedError => ({
  problem: error instanceof BackupError ? error.problem : null,
  chain: causeChain(error).map(({ name, code, message, stack }) => ({
    name,
    code,
    message,
    stack,
  })),
});

onmessage = ({ data: { operation, args } }: MessageEvent<Request>) => {
  const run = operations[operation] as (...all: unknown[]) => Promise<unknown>;
  const onProgress = throttle((fraction: number) => reply({ fraction }), PROGRESS_INTERVAL_MS, {
    trailing: false,
  });
  run(...args, onProgress).then(
    result => reply({ result }),
    (error: unknown) => reply(posted(error)),
  );
};
