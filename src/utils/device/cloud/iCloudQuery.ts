import type { DocumentsGatheringData } from 'react-native-cloud-store';
import type { ReportError } from '../errors/types';
import { nativePath } from '../files/nativePath';
import { fileNameOf, folderOf } from '../files/pathParts';
import type { ICloudLibrary } from './iCloudLibrary';

// Shorter than sync's limit for a listing, so that the first round can fall back on the folder.
const LONGEST_SILENCE_MS = 15_000;

class SilentQueryError extends Error {
  override name = 'SilentQueryError';
  readonly code = 'silent';
}

/** iOS learns of other devices' files through a metadata query. It matches change files only. */
export interface ICloudQuery {
  /** Starts the query if need be. Resolves when its first gathering ends, or it stays silent. */
  gather(): Promise<void>;
  /** What the query last reported. */
  readonly names: Set<string>;
  /** Forgets the account that has gone. The next `gather` starts a query for the new one. */
  reset(): void;
}

export function createICloudQuery(iCloud: ICloudLibrary, report: ReportError): ICloudQuery {
  const names = new Set<string>();
  let gathering: Promise<void> | null = null;
  let wait: { prolong(): void; end(): void } | null = null;
  // A query cannot be stopped, so an earlier account's may go on sending. Their ids count upwards.
  let latestId = 0;
  let firstValidId = 0;

  const ofThisAccount =
    (listener: (data: DocumentsGatheringData) => void) => (data: DocumentsGatheringData) => {
      const id = Number(data.id);
      latestId = Math.max(latestId, id);
      if (id >= firstValidId) listener(data);
    };

  const takeResults = ofThisAccount(({ detail }) => {
    names.clear();
    for (const { path } of detail) {
      // The query's paths may differ from the container's by a leading /private.
      if (fileNameOf(folderOf(path)) === 'changes') names.add(fileNameOf(path));
    }
    wait?.end();
  });

  iCloud.registerGlobalUploadEvent();
  iCloud.onICloudDocumentsGathering(ofThisAccount(() => wait?.prolong()));
  iCloud.onICloudDocumentsFinishGathering(takeResults);
  iCloud.onICloudDocumentsUpdateGathering(takeResults);

  const start = () =>
    new Promise<void>(resolve => {
      let timer: ReturnType<typeof setTimeout> | undefined;
      function end() {
        clearTimeout(timer);
        wait = null;
        resolve();
      }
      function giveUp(error: unknown) {
        report('iCloud.query', error);
        end();
      }
      function prolong() {
        clearTimeout(timer);
        timer = setTimeout(() => giveUp(new SilentQueryError()), LONGEST_SILENCE_MS);
      }
      wait = { prolong, end };
      prolong();
      // The library starts a query only to follow a write. Our patch keeps that query running.
      const options = { override: true, onProgress() {} };
      iCloud.writeFile(nativePath('cache/icloud-query'), '', options).catch((error: unknown) => {
        gathering = null;
        giveUp(error);
      });
    });

  return {
    names,
    gather: () => (gathering ??= start()),
    reset() {
      wait?.end();
      names.clear();
      gathering = null;
      firstValidId = latestId + 1;
    },
  };
}
