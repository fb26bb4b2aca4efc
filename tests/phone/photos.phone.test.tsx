import { existsSync } from 'node:fs';
import { fileURLToPath } from 'node:url';
import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { Linking, Platform } from 'react-native';
import { PhotoSource } from '@/components/PhotoSource';
import { ProductPhoto } from '@/components/ProductPhoto';
import { selectDraft } from '@/store/draft/draftSlice';
import { changeCollection } from '@/store/products/changeCollection';
import { renameContainer } from '../libraries/@dr.pogodin/react-native-fs';
import { launchCamera, picker } from '../libraries/react-native-image-picker';
import { camera } from '../libraries/react-native-vision-camera';
import { mountPhoneApp } from '../support/mountPhoneApp';
import { importPhoto, readStored, storeWithDraft } from '../support/phonePhotos';
import { aJpeg, describePicture } from '../support/pictures';
import { aContent } from '../support/products';

const press = async name => fireEvent.press(await screen.findByRole('button', { name }));
const images = () => screen.container.queryAll(node => node.type === 'Image');
const shownUris = () => images().map(image => image.props.source.uri);

test('with the camera denied, a photo from the library is framed and kept', async () => {
  camera.userAllows = false;
  picker.next = await aJpeg();
  const store = await mountPhoneApp();
  await press('Add product');
  await press('Take photo');
  await screen.findByText(/^Camera access is off/);
  await press('Open settings');
  expect(Linking.openSettings).toHaveBeenCalled();

  await press('Choose from library');
  const stage = await screen.findByRole('img', { name: 'The photo in its square frame' });
  await fireEvent(stage, 'layout', { nativeEvent: { layout: { width: 390, height: 600 } } });
  await waitFor(() => expect(images()).toHaveLength(1));
  for (const name of ['Zoom in', 'Zoom in', ...Array(4).fill('Move up')]) await press(name);
  await press('Done');

  await screen.findByRole('button', { name: 'Reframe' });
  const { crop, cropped } = selectDraft(store.getState()).fields.photo;
  expect(crop).toEqual({ scale: 2, offsetX: 0, offsetY: -0.5 });
  expect((await describePicture(readStored(cropped))).corners).toEqual([
    'blue',
    'yellow',
    'blue',
    'yellow',
  ]);
});

if (Platform.OS === 'android') {
  test.each([
    ['a kept draft', 'Night cream', 'Continue draft'],
    ['the next new product', '', 'Add product'],
  ])('a picture taken after Android closed the app goes to %s', async (_, name, button) => {
    const closed = await mountPhoneApp();
    await press('Add product');
    await fireEvent.changeText(await screen.findByLabelText('Name'), name);
    await act(() => closed.services.db.read(async () => {}));
    closed.stop();
    await screen.unmount();
    camera.permission = 'authorized';
    picker.next = await aJpeg();
    await launchCamera({ mediaType: 'photo' });

    const store = await mountPhoneApp();
    await press(button);
    await press('Done');
    await screen.findByRole('button', { name: 'Reframe' });
    expect(selectDraft(store.getState()).fields).toMatchObject({ name, photo: expect.anything() });
    expect(picker.copies.filter(existsSync)).toEqual([]);
  });
}

test('photos still load after the app’s folder is renamed', async () => {
  const store = await storeWithDraft();
  await importPhoto(store, await aJpeg());
  const { id, fields } = selectDraft(store.getState());
  await store.run(changeCollection, ({ edit }) =>
    edit([{ id, content: aContent({ photo: fields.photo }) }]),
  );
  renameContainer();

  await mountPhoneApp(store);
  await waitFor(() => expect(images()).toHaveLength(1));
  await press(/^Night cream/);
  await screen.findByRole('img', { name: 'Night cream' });
  expect(shownUris()).toEqual([
    expect.stringMatching(/-updated\/.*thumbnails/),
    expect.stringMatching(/-updated\/.*photos/),
  ]);
  expect(shownUris().every(uri => existsSync(fileURLToPath(uri)))).toBe(true);
});

test('a recycled card never shows the previous photo, and a broken one gives way', async () => {
  const watching = new Map();
  const watch = (name, _, onUri) => (watching.set(name, onUri), () => watching.delete(name));
  const card = name => (
    <PhotoSource value={watch}>
      <ProductPhoto name={name} categoryKey="sun" width={76} quality="thumbnail" />
    </PhotoSource>
  );
  await render(card('a.jpg'));
  await act(async () => watching.get('a.jpg')('file:///a.jpg'));
  expect(shownUris()).toEqual(['file:///a.jpg']);

  await screen.rerender(card('b.jpg'));
  expect(shownUris()).toEqual([]);
  expect([...watching.keys()]).toEqual(['b.jpg']);

  await act(async () => watching.get('b.jpg')('file:///b.jpg'));
  await act(async () => images()[0].props.onError());
  expect(shownUris()).toEqual([]);
});
