// Real pixels from sharp, with each platform's own handling of orientation, alpha and memory.
import * as fs from 'node:fs';
import { dirname } from 'node:path';
import { fileURLToPath } from 'node:url';
import ExifReader from 'exifreader';
import { Image, Platform } from 'react-native';
import type * as Library from 'react-native-nitro-image';
import sharp from 'sharp';

const isIos = Platform.OS === 'ios';

interface Bitmap {
  data: Buffer;
  width: number;
  height: number;
  isRecycled?: boolean;
}

const initial = () => ({
  isDiskFull: false,
  filesDecoded: 0,
  /** The images that have not been disposed of. */
  alive: new Set<unknown>(),
});

export const nitro = initial();

beforeEach(() => {
  Object.assign(nitro, initial());
  // React Native's own reader of headers, which its Jest preset makes answer 320 by 240.
  jest.spyOn(Image, 'getSize').mockImplementation((async (uri: string) => {
    const file = fs.readFileSync(fileURLToPath(uri));
    return (await sharp(file, { limitInputPixels: false }).metadata()).autoOrient;
  }) as typeof Image.getSize);
});

async function bitmapOf(pipeline: ReturnType<typeof sharp>): Promise<Bitmap> {
  const { data, info } = await pipeline
    .toColourspace('srgb')
    .ensureAlpha()
    .raw()
    .toBuffer({ resolveWithObject: true });
  return { data, width: info.width, height: info.height };
}

function pixels({ data, width, height, isRecycled }: Bitmap) {
  if (isRecycled) throw new Error('Cannot use a recycled bitmap');
  return sharp(data, { raw: { width, height, channels: 4 } });
}

type MockImage = Pick<
  Library.Image,
  | 'width'
  | 'height'
  | 'dispose'
  | 'resizeAsync'
  | 'rotateAsync'
  | 'cropAsync'
  | 'mirrorHorizontallyAsync'
  | 'renderIntoAsync'
  | 'saveToFileAsync'
> & { drawn: Bitmap };

/** A UIImage is `drawn` with its orientation applied, but cropped from its `stored` pixels. */
function imageOf(drawn: Bitmap, stored = async () => drawn): Library.Image {
  const { width, height } = drawn;
  const made = async (pipeline: ReturnType<typeof sharp>) => imageOf(await bitmapOf(pipeline));
  // Android hands back the very same bitmap from a step that changes nothing.
  const isUnchanged = (newWidth: number, newHeight: number) =>
    !isIos && newWidth === width && newHeight === height;

  const image: MockImage = {
    drawn,
    width,
    height,
    dispose() {
      nitro.alive.delete(image);
      drawn.isRecycled = !isIos;
    },
    resizeAsync: async (newWidth, newHeight) =>
      isUnchanged(newWidth, newHeight)
        ? imageOf(drawn)
        : made(pixels(drawn).resize(newWidth, newHeight, { fit: 'fill' })),
    rotateAsync: async degrees => made(pixels(drawn).rotate(degrees)),
    async mirrorHorizontallyAsync() {
      const mirrored = await bitmapOf(pixels(drawn).flop());
      return imageOf(mirrored, isIos ? stored : undefined);
    },
    async cropAsync(left, top, right, bottom) {
      const area = { left, top, width: right - left, height: bottom - top };
      if (left === 0 && top === 0 && isUnchanged(right, bottom)) return imageOf(drawn);
      return made(pixels(await stored()).extract(area));
    },
    async renderIntoAsync(other, left, top, ...size) {
      // Android takes the width and height as the right and bottom edges.
      const [across, down] = isIos ? size : [size[0] - left, size[1] - top];
      const source = pixels((other as unknown as MockImage).drawn);
      const layer = await bitmapOf(source.resize(across, down, { fit: 'fill' }));
      const raw = { width: layer.width, height: layer.height, channels: 4 as const };
      return made(pixels(drawn).composite([{ input: layer.data, raw, left, top }]));
    },
    async saveToFileAsync(path, format, quality = 100) {
      if (format !== 'jpg') throw new Error('Only JPEG is mocked');
      // Android shows the worst case: what was transparent comes out black.
      const jpeg = await pixels(drawn).flatten().jpeg({ quality }).toBuffer();
      fs.mkdirSync(dirname(path), { recursive: true });
      fs.writeFileSync(path, nitro.isDiskFull ? jpeg.subarray(0, 100) : jpeg);
      if (nitro.isDiskFull) throw new Error('ENOSPC (No space left on device)');
    },
  };
  nitro.alive.add(image);
  return image as unknown as Library.Image;
}

/** The pixels as stored. sharp always turns a HEIF upright, so that is undone by its EXIF tag. */
async function storedBitmapOf(file: Buffer): Promise<Bitmap> {
  const bitmap = await bitmapOf(sharp(file, { failOn: 'none' }));
  if ((await sharp(file).metadata()).format !== 'heif') return bitmap;
  const orientation = Number(ExifReader.load(file).Orientation?.value ?? 1);
  const turned = await bitmapOf(
    pixels(bitmap).rotate([0, 0, 180, 180, 90, 270, 270, 90][orientation - 1]),
  );
  return bitmapOf(pixels(turned).flop([2, 4, 5, 7].includes(orientation)));
}

export const Images: Pick<typeof Library.Images, 'loadFromFileAsync' | 'createBlankImageAsync'> = {
  async loadFromFileAsync(path) {
    // Both platforms decode what they can of a truncated file.
    const file = fs.readFileSync(path);
    nitro.filesDecoded++;
    if (!isIos) return imageOf(await storedBitmapOf(file));
    const upright = await bitmapOf(sharp(file, { failOn: 'none', autoOrient: true }));
    return imageOf(upright, () => storedBitmapOf(file));
  },
  async createBlankImageAsync(width, height, _, { r, g, b, a = 1 } = { r: 0, g: 0, b: 0, a: 0 }) {
    const background = { r: r * 255, g: g * 255, b: b * 255, alpha: a };
    return imageOf(await bitmapOf(sharp({ create: { width, height, channels: 4, background } })));
  },
};
