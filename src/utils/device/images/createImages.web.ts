import type { ReportError } from '../errors/types';
import { chooseFile } from '../files/chooseFile.web';
import { readFile, unlessMissing } from '../files/opfs.web';
import { openImageBlob } from './openImageBlob.web';
import type { Images, PickSource } from './types';

/** A phone's browser answers `capture` with its camera, and a computer's with the file dialog. */
const PICKERS: Record<PickSource, Record<string, string>> = {
  camera: { accept: 'image/*', capture: 'environment' },
  library: { accept: 'image/*' },
};

export function createImages(report: ReportError): Images {
  return {
    async pick(source) {
      const file = await chooseFile(PICKERS[source]);
      if (!file) return { kind: 'cancelled' };
      return {
        kind: 'picked',
        file: openImageBlob(file, report),
        discard: () => Promise.resolve(),
      };
    },
    recoverPick: () => Promise.resolve(null),
    open: async path => openImageBlob(await readFile(path), report),
    async display(path) {
      const file = await unlessMissing(readFile(path));
      if (!file) return null;
      const uri = URL.createObjectURL(file);
      return { uri, release: () => URL.revokeObjectURL(uri) };
    },
  };
}
