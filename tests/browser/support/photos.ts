import { expect } from '@playwright/test';
import { aJpeg, describePicture } from '../../support/pictures';

/** Answers the open Editor's picker with a file: a path, or the bytes of one. */
export async function pickFile(
  app,
  file,
  button = /^(Choose from library|Scegli dalla libreria)$/,
) {
  const chooser = app.page.waitForEvent('filechooser');
  await app.button(button).click();
  await (
    await chooser
  ).setFiles(
    typeof file === 'string' ? file : { name: 'photo.jpg', mimeType: 'image/jpeg', buffer: file },
  );
}

export async function acceptCrop(app) {
  const done = app.button(/^(Done|Fine)$/);
  await done.click();
  await expect(done).toBeHidden();
}

/** Picks a photo in the open Editor and accepts it as framed. Without a file it makes one up. */
export async function choosePhoto(app, file) {
  await pickFile(app, file ?? (await aJpeg()));
  await acceptCrop(app);
}

/** The bytes of each picture in a folder of the app's storage, by name. */
export async function storedFiles(page, path = 'data/photos') {
  const entries = await page.evaluate(async names => {
    // The folder may not be there yet, and the app may remove a file while it is being read.
    const unlessGone = work =>
      work.catch(error =>
        /^Not(Found|Readable)Error$/.test(error.name) ? null : Promise.reject(error),
      );
    let folder = await navigator.storage.getDirectory();
    for (const name of names) folder &&= await unlessGone(folder.getDirectoryHandle(name));
    const files = [];
    for await (const [name, handle] of folder ?? []) {
      const content = await unlessGone(handle.getFile().then(file => file.arrayBuffer()));
      if (content) files.push([name, new Uint8Array(content)]);
    }
    return files;
  }, path.split('/'));
  return Object.fromEntries(entries.map(([name, bytes]) => [name, Buffer.from(bytes)]));
}

/** The two files of the only photo, once any that it replaced are gone. */
export async function storedPhoto(page) {
  let files;
  await expect.poll(async () => (files = Object.values(await storedFiles(page))).length).toBe(2);
  const { width, height } = await describePicture(files[0]);
  const [cropped, original] = width === 1024 && height === 1024 ? files : files.reverse();
  return { original, cropped };
}

/** The bytes of the file that a photo on screen has loaded. */
export async function shownFile(locator) {
  const bytes = await locator
    .locator('img')
    .evaluate(async ({ src }) => new Uint8Array(await (await fetch(src)).arrayBuffer()));
  return Buffer.from(bytes);
}

/** Real touches: each finger goes in a straight line, as `[[x, y], [x, y]]`. */
export async function touch(page, fingers, beforeLifting = async () => {}) {
  const STEPS = 30;
  const cdp = await page.context().newCDPSession(page);
  const send = (type, share) =>
    cdp.send('Input.dispatchTouchEvent', {
      type,
      touchPoints: fingers.map(([[x, y], [endX, endY]], id) => ({
        id,
        x: x + (endX - x) * share,
        y: y + (endY - y) * share,
      })),
    });
  await send('touchStart', 0);
  for (let step = 1; step <= STEPS; step++) await send('touchMove', step / STEPS);
  await beforeLifting();
  await cdp.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
  await cdp.detach();
}

/** Keeps the app waiting on any picture, until the returned function lets it decode or fail. */
export async function stallDecoding(page) {
  await page.evaluate(() => {
    const { decode } = Image.prototype;
    const gate = new Promise(resolve => (window.resumeDecoding = resolve));
    Image.prototype.decode = async function () {
      return decode.call((await gate) ? new Image() : this);
    };
  });
  return ({ fails = false } = {}) => page.evaluate(it => window.resumeDecoding(it), fails);
}
