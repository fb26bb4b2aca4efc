import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { dirname } from 'node:path';
import sharp from 'sharp';
import { prepareZXingModule, writeBarcode } from 'zxing-wasm/writer';

const [WIDTH, HEIGHT, FRAMES_PER_SECOND] = [640, 360, 4];

prepareZXingModule({
  overrides: { wasmBinary: readFileSync(require.resolve('zxing-wasm/writer/zxing_writer.wasm')) },
});

export async function barcodePng(code) {
  const { image, error } = await writeBarcode(code.text, { scale: 2, format: 'EAN13', ...code });
  if (error) throw new Error(error);
  return Buffer.from(await image.arrayBuffer());
}

async function luma(code) {
  if (!code) return Buffer.alloc(WIDTH * HEIGHT, 200);
  const paper = sharp({
    create: { width: WIDTH, height: HEIGHT, channels: 3, background: 'white' },
  });
  return paper
    .composite([{ input: await barcodePng(code) }])
    .extractChannel(0)
    .raw()
    .toBuffer();
}

/**
 * Writes a looping film with one frame for each `{ text, format }`, or a blank one for null, and
 * returns the arguments that make it Chromium's camera.
 */
export async function cameraShowing(path, codes) {
  const grey = Buffer.alloc((WIDTH * HEIGHT) / 2, 128);
  const parts = [
    Buffer.from(`YUV4MPEG2 W${WIDTH} H${HEIGHT} F${FRAMES_PER_SECOND}:1 Ip A1:1 C420jpeg\n`),
  ];
  for (const code of codes) parts.push(Buffer.from('FRAME\n'), await luma(code), grey);
  mkdirSync(dirname(path), { recursive: true });
  writeFileSync(path, Buffer.concat(parts));
  return ['--use-fake-device-for-media-stream', `--use-file-for-fake-video-capture=${path}`];
}
