import type { Archive } from './archive/types';
import type { Billing } from './billing/types';
import type { Cloud } from './cloud/types';
import type { Database } from './database/types';
import type { ErrorLog } from './errors/types';
import type { Files } from './files/types';
import type { Images } from './images/types';
import type { System } from './system/types';

/** Everything the app needs from the world outside it. Tests hand in one made of fakes. */
export interface Device {
  now(): number;
  newId(): string;
  /** Makes the file if there is none of that name. */
  openDatabase(name: string): Promise<Database>;
  errors: ErrorLog;
  system: System;
  files: Files;
  images: Images;
  archive: Archive;
  billing: Billing;
  /** Null where there is no cloud to sync with. */
  cloud: Cloud | null;
}
