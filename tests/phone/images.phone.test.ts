import { existsSync, writeFileSync } from 'node:fs';
import { Platform } from 'react-native';
import { prepareFraming } from '@/store/draft/draftPhoto';
import { writableNativePath } from '@/utils/device/files/nativePath';
import { asCropped } from '@/utils/domain/pictures/renditions';
import { picker } from '../libraries/react-native-image-picker';
import { Images, nitro } from '../libraries/react-native-nitro-image';
import { camera } from '../libraries/react-native-vision-camera';
import { importPhoto, readStored, storeWithDraft } from '../support/phonePhotos';
import {
  aJpeg,
  aJpegClaiming,
  aLocatedJpeg,
  anOrientedJpeg,
  anOrientedPicture,
  aPngTaggedLast,
  aTextFile,
  aTransparentPng,
  aTruncatedJpeg,
  describePicture,
  plainJpeg,
  quarters,
  withoutEndMarker,
} from '../support/pictures';

const TOP_RIGHT = { scale: 2, offsetX: -9, offsetY: 9 };

let store;
beforeEach(async () => void (store = await storeWithDraft()));

afterEach(() => {
  expect([...nitro.alive]).toHaveLength(0);
  expect(picker.copies.filter(existsSync)).toEqual([]);
});

test.each([1, 2, 3, 4, 5, 6, 7, 8])('orientation %d comes out upright', async orientation => {
  const file = await anOrientedJpeg(orientation);
  const { original } = await importPhoto(store, file);
  expect(await describePicture(original)).toEqual(plainJpeg(600, 400));

  // A backup made by another tool can hold an original that still has its tag.
  writeFileSync(await writableNativePath('data/photos/tagged.jpg'), file);
  const tagged = await store.services.device.images.open('data/photos/tagged.jpg');
  await tagged.saveAs('data/photos/corner.jpg', asCropped(TOP_RIGHT));
  expect(await tagged.measure()).toEqual({ width: 600, height: 400 });
  expect(await describePicture(readStored('corner.jpg'))).toEqual(
    plainJpeg(1024, 1024, Array(4).fill('green')),
  );
});

describe.each(['webp', 'png', 'avif'])('a %s', format => {
  test.each([1, 2, 3, 4, 5, 6, 7, 8])('of orientation %d comes out upright', async orientation => {
    const { original } = await importPhoto(store, await anOrientedPicture(orientation, format));
    expect(await describePicture(original)).toEqual(plainJpeg(600, 400));
  });
});

// sharp, which stands in for iOS's own reader, stops at the pixels.
if (Platform.OS === 'android') {
  test('a PNG tagged after its pixels comes out upright', async () => {
    const { original } = await importPhoto(store, await aPngTaggedLast(6));
    expect(await describePicture(original)).toEqual(plainJpeg(600, 400));
  });
}

test('a JPEG with no end marker is stored whole', async () => {
  const { original } = await importPhoto(store, withoutEndMarker(await aJpeg()));
  expect(await describePicture(original)).toEqual(plainJpeg(1200, 900));
});

test.each([
  ['a 200 px image', [200, 150], [200, 150]],
  ['a panorama', [12_000, 1000], [2048, 171]],
  ['a 48-megapixel photo', [8000, 6000], [2048, 1536]],
])('%s is stored at the right sizes', async (_, size, storedSize) => {
  const { original, cropped } = await importPhoto(store, await aJpeg(...size));
  expect(await describePicture(original)).toEqual(plainJpeg(...storedSize));
  expect(await describePicture(cropped)).toEqual(plainJpeg(1024, 1024));
});

test('a strip one pixel high can be cropped at full zoom', async () => {
  const { cropped } = await importPhoto(store, await aJpeg(5000, 1), { ...TOP_RIGHT, scale: 5 });
  expect(await describePicture(cropped)).toMatchObject({ width: 1024, height: 1024 });
});

test('location tags are dropped', async () => {
  const file = await aLocatedJpeg();
  const { original, cropped } = await importPhoto(store, file);
  const pictures = await Promise.all([file, original, cropped].map(describePicture));
  expect(pictures.map(picture => picture.hasTags)).toEqual([true, false, false]);
});

test('damaged metadata does not spoil a photo', async () => {
  const file = await aLocatedJpeg();
  file.write('??', file.indexOf('Exif\0\0') + 6);
  const { original } = await importPhoto(store, file);
  expect(await describePicture(original)).toEqual(plainJpeg(800, 600));
});

test('what was transparent is white', async () => {
  const { original } = await importPhoto(store, await aTransparentPng());
  expect(await describePicture(original)).toEqual(
    plainJpeg(600, 600, ['red', 'red', 'white', 'white']),
  );
});

async function expectRefusal(problem, source = 'library') {
  expect(await store.run(prepareFraming, source)).toEqual({ kind: 'failed', problem });
  await store.services.db.read(async () => {});
  expect(await store.services.device.files.list('data/photos')).toEqual([]);
}

test.each([
  ['a text file', aTextFile],
  ['an empty file', () => Buffer.alloc(0)],
  [
    'a WebP that the decoder finds cut short',
    async () => (await quarters(900, 900).webp().toBuffer()).subarray(0, -500),
  ],
])('%s is refused', async (_, make) => {
  picker.next = await make();
  await expectRefusal('unreadable');
});

test.each([
  ['a whole JPEG', false, aJpeg],
  ['a truncated JPEG', true, aTruncatedJpeg],
  [
    'a truncated PNG',
    true,
    async () => (await quarters(900, 900).png().toBuffer()).subarray(0, -500),
  ],
])('%s opens, and may be cut short: %s', async (_, mayBeCutShort, make) => {
  picker.next = await make();
  expect(await store.run(prepareFraming, 'library')).toMatchObject({ framing: { mayBeCutShort } });
});

test('200 megapixels are refused before anything is decoded', async () => {
  picker.next = await aJpegClaiming(16_320, 12_240);
  await expectRefusal('tooLarge');
  expect([nitro.filesDecoded, picker.wouldDecodeHeic]).toEqual([0, false]);
});

test('a library photo that is only in the cloud does not blame free space', async () => {
  Object.assign(picker, { next: await aJpeg(), isOutOfReach: Platform.OS === 'ios' });
  if (Platform.OS === 'android') picker.next = { errorCode: 'others' };
  await expectRefusal('library.unavailable');
  expect(await store.services.device.errors.read()).toContain('photos.pick');
});

test('nor does a failure of another kind, which is reported with its cause', async () => {
  picker.next = await aJpeg();
  jest.spyOn(Images, 'createBlankImageAsync').mockRejectedValueOnce(new RangeError());
  await expectRefusal('notWritten');
  expect(await store.services.device.errors.read()).toMatch(/photos\.convert\nRangeError/);
});

test('a full disk leaves no part of a file', async () => {
  picker.next = await aJpeg();
  nitro.isDiskFull = true;
  await expectRefusal('noSpace');
});

test('each source reports its own refusal', async () => {
  picker.next = { errorCode: 'permission' };
  await expectRefusal('library.denied');
  expect(camera.timesAsked).toBe(0);
  picker.next = { errorCode: 'camera_unavailable' };
  await expectRefusal('camera.unavailable', 'camera');
});
