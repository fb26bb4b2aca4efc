import debounce from 'lodash/debounce';
import { BackupError } from '@/utils/domain/backup/backup';
import type { ProgressListener } from './types';
import type { PostedError, Reply, Request } from './zipWorker.web';

const IDLE_MS = 5000;

type InWorker = <Result>(request: Request, onProgress?: ProgressListener) => Promise<Result>;

function revived({ problem, chain }: PostedError): Error {
  const error = chain.reduceRight<Error | undefined>(
    (cause, fields) => Object.assign(new Error(undefined, { cause }), fields),
    undefined,
  )!;
  return problem ? new BackupError(problem, { cause: error.cause }) : error;
}

/** The worker lives only while there is work, so that launch does not load the zip library. */
export function createWorkerClient(): InWorker {
  let current: Worker | null = null;

  function retire() {
    current?.terminate();
    current = null;
  }
  const retireWhenIdle = debounce(retire, IDLE_MS);

  return <Result>(request: Request, onProgress?: ProgressListener) => {
    retireWhenIdle.cancel();
    const worker = (current ??= new Worker(new URL('./zipWorker.web.ts', import.meta.url), {
      type: 'module',
    }));
    return new Promise<Result>((resolve, reject) => {
      function fail(error: Error) {
        if (!(error instanceof BackupError)) retire();
        reject(error);
      }
      // A worker that fails to load sends an event, and no Error.
      worker.onerror = ({ message }) =>
        fail(Object.assign(new Error(message), { name: 'ZipWorkerError' }));
      worker.onmessage = ({ data }: MessageEvent<Reply>) => {
        if ('fraction' in data) onProgress?.(data.fraction);
        else if ('result' in data) resolve(data.result as Result);
        else fail(revived(data));
      };
      worker.postMessage(request);
    }).finally(retireWhenIdle);
  };
}
