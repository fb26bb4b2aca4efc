import { CachesDirectoryPath, exists, readDir, unlink } from '@dr.pogodin/react-native-fs';
import maxBy from 'lodash/maxBy';
import { Platform } from 'react-native';
import type { ImageLibraryOptions } from 'react-native-image-picker';
import { launchCamera, launchImageLibrary } from 'react-native-image-picker';
import { VisionCamera } from 'react-native-vision-camera';
import type { ReportError } from '../errors/types';
import { fileUrl, nativePath } from '../files/nativePath';
import { openImageFile } from './openImageFile';
import type { Images, PickedPicture } from './types';

const LAUNCH = { camera: launchCamera, library: launchImageLibrary };
const ANDROID_COPY_PREFIX = 'rn_image_picker_lib_temp_';

// The picker must hand the file over as it is. Given a size or a quality, or on Android without
// `current`, it would decode a picture of any size, and could run out of memory.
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

const listAndroidCopies = async () =>
  (await readDir(CachesDirectoryPath)).filter(({ name }) => name.startsWith(ANDROID_COPY_PREFIX));

/** On Android the picker makes a second copy of a library photo, and does not say where. */
async function removePickerCopies(path: string): Promise<void> {
  if (Platform.OS === 'ios') return unlink(path);
  for (const copy of await listAndroidCopies()) await unlink(copy.path);
}

const mayUseCamera = async () =>
  VisionCamera.cameraPermissionStatus === 'authorized' || VisionCamera.requestCameraPermission();

export function createImages(report: ReportError): Images {
  const pickedAt = async (path: string): Promise<PickedPicture> => ({
    kind: 'picked',
    file: await openImageFile(path, report),
    discard: () =>
      removePickerCopies(path).catch((error: unknown) => report('photos.discard', error)),
  });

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
      return pickedAt(path);
    },
    // The picker drops a result that nobody awaits, but the camera has written its file by then.
    async recoverPick() {
      const copies = Platform.OS === 'android' ? await listAndroidCopies() : [];
      const latest = maxBy(
        copies.filter(copy => copy.size > 0),
        copy => copy.mtime?.getTime() ?? 0,
      );
      return latest ? pickedAt(latest.path) : null;
    },
    open: path => openImageFile(nativePath(path), report),
    async display(path) {
      return (await exists(nativePath(path))) ? { uri: fileUrl(path), release() {} } : null;
    },
  };
}
