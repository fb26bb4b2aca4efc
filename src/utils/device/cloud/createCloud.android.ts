import type { ReportError } from '../errors/types';
import type { Files } from '../files/types';
import { createDrive } from './createDrive';
import { createGoogleAccount } from './createGoogleAccount';
import type { Cloud } from './types';

export function createCloud(files: Files, _: ReportError): Cloud | null {
  return createDrive('drive', 'https://www.googleapis.com', createGoogleAccount(), files);
}
