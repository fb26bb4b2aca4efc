import { randomUUID } from 'node:crypto';
import * as fs from 'node:fs';
import { dirname, join } from 'node:path';
import { pathToFileURL } from 'node:url';
import { Platform } from 'react-native';
import type * as Library from 'react-native-image-picker';
import { CachesDirectoryPath } from './@dr.pogodin/react-native-fs';
import { camera } from './react-native-vision-camera';

const initial = () => ({
  /** The file that the user picks, or what the library answers instead. */
  next: { didCancel: true } as Uint8Array | Library.ImagePickerResponse,
  /** Every temporary file that the library has made. */
  copies: [] as string[],
  /** iOS: the photo is only in iCloud, and there is no signal. */
  isOutOfReach: false,
  /** Android: the library decodes a whole HEIC itself, unless asked for the file as it is. */
  wouldDecodeHeic: false,
});

export const picker = initial();

beforeEach(() => void Object.assign(picker, initial()));

function copy(bytes: Uint8Array): string {
  const path =
    Platform.OS === 'ios'
      ? join(CachesDirectoryPath, '../../tmp', `${randomUUID()}.jpg`)
      : join(CachesDirectoryPath, `rn_image_picker_lib_temp_${randomUUID()}.jpg`);
  fs.mkdirSync(dirname(path), { recursive: true });
  // The library ignores the system's error, and names a file that it never wrote.
  if (!picker.isOutOfReach) fs.writeFileSync(path, bytes);
  picker.copies.push(path);
  return pathToFileURL(path).href;
}

/** The bytes come back as they are, whatever they hold, and labelled as a JPEG. */
function respond(): Library.ImagePickerResponse {
  const { next } = picker;
  return ArrayBuffer.isView(next) ? { assets: [{ uri: copy(next), type: 'image/jpg' }] } : next;
}

export const launchCamera: typeof Library.launchCamera = async () =>
  Platform.OS === 'android' && camera.permission !== 'authorized'
    ? { errorCode: 'others' }
    : respond();

export const launchImageLibrary: typeof Library.launchImageLibrary = async options => {
  picker.wouldDecodeHeic =
    Platform.OS === 'android' && options.assetRepresentationMode !== 'current';
  // Utils.getOriginalFilePath makes a copy that the response does not mention.
  if (Platform.OS === 'android' && ArrayBuffer.isView(picker.next)) copy(picker.next);
  return respond();
};
