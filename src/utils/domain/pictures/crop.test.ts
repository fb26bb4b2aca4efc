import fc from 'fast-check';
import {
  CENTRED_CROP,
  centreOf,
  clampCrop,
  extentOf,
  movedBy,
  nudged,
  regionOf,
  zoomedByStep,
  zoomedTo,
} from './crop';
import { asCropped, asOriginal, asThumbnail } from './renditions';

const SEEDED = { seed: 3, numRuns: 500 };
const LANDSCAPE = { width: 2000, height: 1000 };

const between = (min, max) => fc.double({ min, max, noNaN: true });
const finite = fc.oneof(between(-6, 6), fc.double({ noNaN: true, noDefaultInfinity: true }));
const edge = fc.oneof(fc.integer({ min: 1, max: 12 }), fc.integer({ min: 1, max: 20_000 }));
const pictures = fc.record({ width: edge, height: edge });
const crops = fc.record({ scale: finite, offsetX: finite, offsetY: finite });
const points = fc.record({ x: between(-1, 1), y: between(-1, 1) });

function expectCovered(crop, picture) {
  const { width, height } = extentOf(picture, crop.scale);
  expect(crop.scale).toBeGreaterThanOrEqual(1);
  expect(crop.scale).toBeLessThanOrEqual(5);
  expect(width / 2 - Math.abs(crop.offsetX)).toBeGreaterThan(0.5 - 1e-9);
  expect(height / 2 - Math.abs(crop.offsetY)).toBeGreaterThan(0.5 - 1e-9);
}

test('the plain crop is the centred square', () => {
  expect(regionOf(CENTRED_CROP, LANDSCAPE)).toEqual({ x: 500, y: 0, width: 1000, height: 1000 });
});

test('moving the picture right and up shows more of its left and bottom', () => {
  const crop = { scale: 2, offsetX: 1, offsetY: -0.5 };
  expect(regionOf(crop, LANDSCAPE)).toEqual({ x: 250, y: 500, width: 500, height: 500 });
  expect(centreOf(crop, LANDSCAPE)).toEqual({ x: 0.25, y: 0.75 });
});

test('any finite numbers clamp to a crop that covers the frame, and stay there', () => {
  fc.assert(
    fc.property(crops, pictures, (crop, picture) => {
      const clamped = clampCrop(crop, picture);
      expectCovered(clamped, picture);
      expect(clampCrop(JSON.parse(JSON.stringify(clamped)), picture)).toEqual(clamped);
    }),
    SEEDED,
  );
});

test('no run of pinches and drags uncovers the frame', () => {
  const gestures = fc.array(fc.tuple(between(0.01, 20), points, points));
  fc.assert(
    fc.property(gestures, pictures, (steps, picture) => {
      let crop = CENTRED_CROP;
      for (const [factor, focus, drag] of steps) {
        expectCovered((crop = zoomedTo(crop, crop.scale * factor, focus, picture)), picture);
        expectCovered((crop = movedBy(crop, drag, picture)), picture);
      }
    }),
    SEEDED,
  );
});

test('zooming in keeps what is between the fingers in place, even against the limit', () => {
  const inFrame = fc.record({ x: between(-0.5, 0.5), y: between(-0.5, 0.5) });
  const under = ({ x, y }, crop) => [
    (x - crop.offsetX) / crop.scale,
    (y - crop.offsetY) / crop.scale,
  ];
  fc.assert(
    fc.property(crops, pictures, inFrame, between(1, 10), (any, picture, focus, factor) => {
      const before = clampCrop(any, picture);
      const after = zoomedTo(before, before.scale * factor, focus, picture);
      expect(after.scale).toBe(Math.min(5, before.scale * factor));
      expect(under(focus, after)).toEqual(
        under(focus, before).map(value => expect.closeTo(value, 6)),
      );
    }),
    SEEDED,
  );
});

test('the region is a square of whole pixels inside the picture, where the frame is', () => {
  fc.assert(
    fc.property(crops, pictures, (crop, picture) => {
      const { x, y, width, height } = regionOf(crop, picture);
      const centre = centreOf(clampCrop(crop, picture), picture);
      expect([x, y, width].every(Number.isInteger)).toBe(true);
      expect(height).toBe(width);
      expect(
        Math.min(x, y, width - 1, picture.width - x - width, picture.height - y - height),
      ).toBeGreaterThanOrEqual(0);
      expect(Math.abs(x + width / 2 - centre.x * picture.width)).toBeLessThanOrEqual(1);
      expect(Math.abs(y + height / 2 - centre.y * picture.height)).toBeLessThanOrEqual(1);
    }),
    SEEDED,
  );
});

test('a crop means the same part of a picture at any resolution', () => {
  fc.assert(
    fc.property(crops, pictures, fc.integer({ min: 2, max: 8 }), (crop, picture, times) => {
      const small = regionOf(crop, picture);
      const large = regionOf(crop, {
        width: picture.width * times,
        height: picture.height * times,
      });
      for (const key of ['x', 'y', 'width'])
        expect(Math.abs(large[key] / times - small[key])).toBeLessThanOrEqual(1.5);
    }),
    SEEDED,
  );
});

test.each([
  [1, 1, 1.5],
  [1.7, 1, 2],
  [1.7, -1, 1.5],
  [5, 1, 5],
  [1, -1, 1],
])('from %d× a step of %d goes to %d×', (scale, step, expected) => {
  expect(zoomedByStep({ ...CENTRED_CROP, scale }, step, LANDSCAPE).scale).toBe(expected);
});

test('a nudge moves the picture its own way, and only where there is room', () => {
  expect(nudged(CENTRED_CROP, 'left', LANDSCAPE).offsetX).toBeLessThan(0);
  expect(nudged({ ...CENTRED_CROP, scale: 2 }, 'down', LANDSCAPE).offsetY).toBeGreaterThan(0);
  expect(nudged(CENTRED_CROP, 'up', LANDSCAPE)).toEqual(CENTRED_CROP);
});

test('stored pictures keep to their sizes, and only the cropped one is ever enlarged', () => {
  fc.assert(
    fc.property(crops, pictures, (crop, picture) => {
      const longEdge = Math.max(picture.width, picture.height);
      for (const [rendition, limit] of [
        [asOriginal, 2048],
        [asThumbnail, 256],
      ]) {
        const { width, height } = rendition(picture).size;
        expect(Math.max(width, height)).toBe(Math.min(limit, longEdge));
        expect(Math.min(width, height)).toBeGreaterThanOrEqual(1);
      }
      expect(asCropped(crop)(picture).size).toEqual({ width: 1024, height: 1024 });
    }),
    SEEDED,
  );
});
