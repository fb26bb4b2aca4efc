import { CachesDirectoryPath, exists, readDir, unlink } from '@dr.pogodin/react-native-fs';
import { Platform } from 'react-native';
import type { ImageLibraryOptions } from 'react-native-image-picker';
import { launchCamera, launchImageLibrary } from 'react-native-image-picker';
import { VisionCamera } from 'react-native-vision-camera';
import type { ReportError } from '../errors/types';
import { fileUrl, nativePath } from '../files/nativePath';
import { openImageFile } from './openImageFile';
import type { Images } from './types';

const LAUNCH = { camera: launchCamera, library: launchImageLibrary };
const ANDROID_COPY_PREFIX = 'rn_image_picker_lib_temp_';

// With a size or a quality the picker would re-encode, and so hide a truncated file. Without
// `current`, Android's would decode a HEIC of any size to convert it.
const OPTIONS: ImageLibraryOptions = {
  mediaType: 'photo',
  assetRepresentationMode: Platform.OS === 'android' ? 'current' : 'auto',
};

class PickerError extends Error {
  override name = 'PickerError';

  constructor(
    readonly code: string,
    message?: string,
  ) {
    super(message);
  }
}

/** On Android the picker makes a second copy of a library photo, and does not say where. */
async function removePickerCopies(path: string): Promise<void> {
  if (Platform.OS === 'ios') return unlink(path);
  for (const entry of await readDir(CachesDirectoryPath)) {
    if (entry.name.startsWith(ANDROID_COPY_PREFIX)) await unlink(entry.path);
  }
}

const mayUseCamera = async () =>
  VisionCamera.cameraPermissionStatus === 'authorized' || VisionCamera.requestCameraPermission();

export function createImages(report: ReportError): Images {
  return {
    async pick(source) {
      if (source === 'camera' && !(await mayUseCamera())) return { kind: 'denied' };
      const { didCancel, errorCode, errorMessage, assets } = await LAUNCH[source](OPTIONS);
      if (didCancel) return { kind: 'cancelled' };
      if (errorCode === 'permission') return { kind: 'denied' };
      const path = decodeURIComponent(assets?.[0]?.uri?.replace(/^file:\/\//, '') ?? '');
      // When iOS cannot fetch a photo from iCloud, the picker names a file that it never wrote.
      if (!path || !(await exists(path))) {
        report('photos.pick', new PickerError(errorCode ?? 'noFile', errorMessage));
        return { kind: 'unavailable' };
      }
      return {
        kind: 'picked',
        file: await openImageFile(path, report),
        discard: () =>
          removePickerCopies(path).catch((error: unknown) => report('photos.discard', error)),
      };
    },
    open: path => openImageFile(nativePath(path), report),
    async display(path) {
      return (await exists(nativePath(path))) ? { uri: fileUrl(path), release() {} } : null;
    },
  };
}
