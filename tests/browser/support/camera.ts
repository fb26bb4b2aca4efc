import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { dirname } from 'node:path';
import sharp from 'sharp';
import { prepareZXingModule, writeBarcode } from 'zxing-wasm/writer';

const [WIDTH, HEIGHT, FRAMES_PER_SECOND] = [640, 360, 4];

prepareZXingModule({
  overrides: { wasmBinary: readFileSync(require.resolve('zxing-wasm/writer/zxing_writer.wasm')) },
});

async function written(code) {
  const barcode = await writeBarcode(code.text, { scale: 2, format: 'EAN13', ...code });
  if (barcode.error) throw new Error(barcode.error);
  return barcode;
}

export const barcodePng = async code =>
  Buffer.from(await (await written(code)).image.arrayBuffer());

/** The modules of a code from its first bar to its last: true for dark. */
export async function modulesOf(code) {
  const { data, width } = (await written(code)).symbol;
  return Array.from(data.subarray(0, width), shade => shade === 0);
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
