import sharp from 'sharp';

const COLOURS = {
  red: [220, 30, 30],
  green: [30, 180, 60],
  blue: [30, 60, 220],
  yellow: [240, 220, 40],
  white: [255, 255, 255],
  black: [0, 0, 0],
};

/** The corners of an upright `quarters` picture, in reading order. */
export const UPRIGHT = ['red', 'green', 'blue', 'yellow'];

/** A picture in four coloured quarters, as a sharp pipeline. */
export function quarters(width, height) {
  const raw = { width: 2, height: 2, channels: 3 };
  const pixels = Buffer.from(UPRIGHT.flatMap(name => COLOURS[name]));
  return sharp(pixels, { raw }).resize(width, height, { fit: 'fill', kernel: 'nearest' });
}

export const aJpeg = (width = 1200, height = 900) => quarters(width, height).jpeg().toBuffer();

/** Stored turned and mirrored, so that only a reader who obeys the tag sees it upright. */
export async function anOrientedPicture(orientation, format) {
  const turned = await sharp(await aJpeg(600, 400))
    .rotate([0, 0, 180, 180, 90, 270, 270, 90][orientation - 1])
    .toBuffer();
  return sharp(turned)
    .flop([2, 4, 5, 7].includes(orientation))
    .withMetadata({ orientation })
    .toFormat(format)
    .toBuffer();
}

export const anOrientedJpeg = orientation => anOrientedPicture(orientation, 'jpeg');

/** Some programs write a PNG's tag after its pixels. */
export async function aPngTaggedLast(orientation) {
  const png = await anOrientedPicture(orientation, 'png');
  const start = png.indexOf('eXIf') - 4;
  const end = start + 12 + png.readUInt32BE(start);
  const parts = [[0, start], [end, -12], [start, end], [-12]];
  return Buffer.concat(parts.map(part => png.subarray(...part)));
}

/** Whole, but with a trailer in place of its end marker, like Samsung's panoramas. */
export const withoutEndMarker = jpeg =>
  Buffer.concat([
    jpeg.subarray(0, -2),
    Buffer.alloc(40),
    Buffer.from('SEFH\xff\x02SEFT', 'latin1'),
  ]);

/** A small file whose header gives a huge size. */
export async function aJpegClaiming(width, height) {
  const jpeg = await aJpeg(64, 64);
  const frame = jpeg.indexOf(Buffer.of(0xff, 0xc0));
  jpeg.writeUInt16BE(height, frame + 5);
  jpeg.writeUInt16BE(width, frame + 7);
  return jpeg;
}

export const aLocatedJpeg = () =>
  quarters(800, 600)
    .withExif({ IFD3: { GPSLatitudeRef: 'N', GPSLatitude: '45/1 27/1 51/1' } })
    .jpeg()
    .toBuffer();

/** Red, but for a clear lower half. */
export const aTransparentPng = () =>
  sharp({ create: { width: 600, height: 300, channels: 4, background: 'rgb(220, 30, 30)' } })
    .extend({ bottom: 300, background: { r: 0, g: 0, b: 0, alpha: 0 } })
    .png()
    .toBuffer();

export async function aTruncatedJpeg() {
  const whole = await aJpeg();
  return whole.subarray(0, Math.floor(whole.length * 0.6));
}

export const aTextFile = () => Buffer.from('Shopping list: cotton pads, sun cream');

/** The name of the nearest colour at each point, given as shares of the width and height. */
export async function coloursAt(file, points) {
  const { data, info } = await sharp(file).raw().toBuffer({ resolveWithObject: true });
  return points.map(([x, y]) => {
    const at =
      (Math.floor(y * info.height) * info.width + Math.floor(x * info.width)) * info.channels;
    const distance = name =>
      Math.hypot(...COLOURS[name].map((value, index) => value - data[at + index]));
    return Object.keys(COLOURS).sort((a, b) => distance(a) - distance(b))[0];
  });
}

/** What a stored file is, as far as the tests care. */
export async function describePicture(file) {
  const { format, width, height, exif, xmp } = await sharp(file).metadata();
  const points = [0.1, 0.9].flatMap(y => [0.1, 0.9].map(x => [x, y]));
  return {
    format,
    width,
    height,
    hasTags: !!(exif || xmp),
    corners: await coloursAt(file, points),
  };
}

/** The description of a JPEG without metadata. */
export const plainJpeg = (width, height, corners = UPRIGHT) => ({
  format: 'jpeg',
  hasTags: false,
  width,
  height,
  corners,
});

/** The mean difference between two pictures' pixels, from 0 to 255. */
export async function difference(...files) {
  const [a, b] = await Promise.all(
    files.map(file => sharp(file).resize(96, 96, { fit: 'fill' }).removeAlpha().raw().toBuffer()),
  );
  return a.reduce((sum, value, index) => sum + Math.abs(value - b[index]), 0) / a.length;
}

/** The picture as sharp turns it by its tag. */
export const upright = file => sharp(file, { autoOrient: true }).png().toBuffer();
