import type { FilePath } from '../files/types';

export type Folder = 'changes' | 'photos';

/** `coming` is a file that the system has been asked to fetch. */
export type Download = 'done' | 'coming' | 'missing';

export type CloudProblem = 'unreachable' | 'signedOut' | 'full' | 'refused';

export class CloudError extends Error {
  override name = 'CloudError';
  /** The problem again, where the error report looks for it. */
  readonly code: CloudProblem;

  constructor(
    readonly problem: CloudProblem,
    options?: { cause: unknown },
  ) {
    super(`Cloud: ${problem}`, options);
    this.code = problem;
  }
}

/** A cloud that the user connects from inside the app. */
export interface Account {
  isConnected(): boolean;
  /** Also resolves when the user backs out. */
  connect(): Promise<void>;
  disconnect(): Promise<void>;
}

/** Two folders of files that never change. What goes wrong in the cloud is a CloudError. */
export interface CloudFiles {
  /** Each name once. A new file may be listed late. */
  list(folder: Folder): Promise<string[]>;
  /** Safe to repeat. It may resolve before the cloud has the file: see `isUploaded`. */
  upload(folder: Folder, name: string, from: FilePath): Promise<void>;
  /** Whether the servers have a file that was listed or uploaded. */
  isUploaded(folder: Folder, name: string): Promise<boolean>;
  /** `to` must not exist yet. */
  download(folder: Folder, name: string, to: FilePath): Promise<Download>;
  /** Removes a file, if it is there. */
  remove(folder: Folder, name: string): Promise<void>;
}

export interface Cloud extends CloudFiles {
  provider: 'icloud' | 'drive' | 'demo';
  /** Null where the system's settings decide. */
  account: Account | null;
  /** Calls back when the user signs in or out while the app runs. */
  onAccountChange: (listener: () => void) => () => void;
}
