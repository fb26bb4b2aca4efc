import sharp from 'sharp';
import { barcodePng } from './camera';

/** Runs in the page: a 1280×720 camera at 30 frames a second, which films whatever is staged. */
function installCamera() {
  const canvas = Object.assign(document.createElement('canvas'), { width: 1280, height: 720 });
  const context = canvas.getContext('2d');
  let staged = [];

  function film() {
    context.fillStyle = 'white';
    context.fillRect(0, 0, canvas.width, canvas.height);
    for (const { image, at } of staged) {
      const [left, top] = [canvas.width - image.width, canvas.height - image.height];
      context.drawImage(image, Math.round(left / 2 + at[0]), Math.round(top / 2 + at[1]));
    }
  }

  setInterval(film, 1000 / 30);
  navigator.mediaDevices.getUserMedia = async () => canvas.captureStream();
  window.camera = {
    /** How many pictures the app has taken for decoding. */
    decoded: 0,
    stage(images) {
      staged = images;
      film();
    },
    turnUpright: () => void Object.assign(canvas, { width: 720, height: 1280 }),
    load: codes =>
      Promise.all(
        codes.map(async ({ png, at = [0, 0] }) => {
          const image = await createImageBitmap(new Blob([Uint8Array.from(png)]));
          return { image, at };
        }),
      ),
  };

  for (const { prototype } of [CanvasRenderingContext2D, OffscreenCanvasRenderingContext2D]) {
    const { drawImage } = prototype;
    prototype.drawImage = function (source, ...rest) {
      if (source instanceof HTMLVideoElement) window.camera.decoded++;
      return drawImage.call(this, source, ...rest);
    };
  }
}

/**
 * A code as `window.camera.load` takes it. `at` is in pixels from the picture's centre, `bars` is
 * the height of its bars, and `turn` is in degrees.
 */
export async function stageable(code) {
  const { at, bars, turn = 0, ...symbol } = typeof code === 'string' ? { text: code } : code;
  const whole = sharp(await barcodePng(symbol));
  const { width, height } = await whole.metadata();
  const cut = await whole.extract({ left: 0, top: 0, width, height: bars ?? height }).toBuffer();
  return { png: [...(await sharp(cut).rotate(turn, { background: 'white' }).toBuffer())], at };
}

/** Gives a page, from its next load, a camera whose picture changes when a test says so. */
export async function liveCameraOn(page) {
  await page.addInitScript(installCamera);
  return {
    /** Makes the picture 720×1280, as a phone's browser has it. */
    turnUpright: () => page.evaluate(() => window.camera.turnUpright()),
    async show(...codes) {
      await page.evaluate(
        async each => window.camera.stage(await window.camera.load(each)),
        await Promise.all(codes.map(stageable)),
      );
    },
    /** Waits until the app has decoded enough pictures to have answered, if it was going to. */
    async settle() {
      const from = await page.evaluate(() => window.camera.decoded);
      await page.waitForFunction(until => window.camera.decoded >= until, from + 6);
    },
  };
}
