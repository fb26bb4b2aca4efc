import type * as Library from 'react-native-cloud-store';

export type ICloudLibrary = typeof Library;

/**
 * Importing the library looks up the container on the JavaScript thread, which can take seconds.
 * Sync starts as the first screen is about to be drawn, so the import waits for the next frame.
 */
export async function loadICloudLibrary(): Promise<ICloudLibrary> {
  await new Promise(resolve => requestAnimationFrame(resolve));
  // eslint-disable-next-line @typescript-eslint/no-require-imports
  return require('react-native-cloud-store') as ICloudLibrary;
}
