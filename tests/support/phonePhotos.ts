import { readFileSync } from 'node:fs';
import { applyCrop, prepareFraming } from '@/store/draft/draftPhoto';
import { selectDraft } from '@/store/draft/draftSlice';
import { openDraft } from '@/store/draft/openDraft';
import { photoPath } from '@/store/photos/paths';
import { nativePath } from '@/utils/device/files/nativePath';
import { CENTRED_CROP } from '@/utils/domain/pictures/crop';
import { picker } from '../libraries/react-native-image-picker';
import { createPhoneStore } from './mountPhoneApp';

export const readStored = name => readFileSync(nativePath(photoPath(name)));

export async function storeWithDraft() {
  const store = createPhoneStore();
  await store.run(openDraft, 'editor', { status: 'reviewed' });
  return store;
}

/** Takes a file through the phone's adapters, and returns the bytes that they stored. */
export async function importPhoto(store, file, crop = CENTRED_CROP) {
  picker.next = file;
  const { framing } = await store.run(prepareFraming, 'library');
  await store.run(applyCrop, framing.original, crop);
  const { original, cropped } = selectDraft(store.getState()).fields.photo;
  return { original: readStored(original), cropped: readStored(cropped) };
}
