import fc from 'fast-check';
import { aimedAt } from './aim';

const [A, B] = ['4006381333931', '8997035001428'];
const size = { width: 1280, height: 720 };
// The picture is shown at half its size, so the frame reaches 200 pixels from the centre.
const aim = { view: { width: 300, height: 360 }, frame: 200 };

const readAt = (value, across, down, width = 160, height = 120) => ({
  format: value.length === 13 ? 'ean-13' : 'code-128',
  value,
  box: { x: 640 + across - width / 2, y: 360 + down - height / 2, width, height },
});
const chosen = (...reads) => aimedAt({ size, reads }, aim)?.barcode;

test('only a code whose centre is in the frame counts', () => {
  expect(chosen(readAt(A, 199, -199))).toBe(A);
  expect(chosen(readAt(A, 201, 0))).toBeUndefined();
  expect(chosen(readAt(A, 0, -201))).toBeUndefined();
});

test('of two in the frame, the one nearer its centre counts', () => {
  expect(chosen(readAt(B, 0, 120), readAt(A, 60, -60))).toBe(A);
});

test('a code that outgrows the frame counts while it crosses the centre', () => {
  expect(chosen(readAt(A, 250, 30, 600, 0))).toBe(A);
  expect(chosen(readAt(A, 350, 30, 500, 0))).toBeUndefined();
});

test('no box that lies wholly outside the frame is ever chosen', () => {
  const between = (min, max) => fc.integer({ min, max });
  const sizes = fc.record({ width: between(200, 2000), height: between(200, 2000) });
  const extent = fc.oneof(between(0, 80), between(0, 1500));
  const gap = fc.oneof(between(1, 20), between(1, 2000));
  const outsider = fc.tuple(extent, extent, gap, between(-300, 300), fc.nat(3));
  fc.assert(
    fc.property(sizes, sizes, between(50, 200), outsider, (size, view, frame, place) => {
      const [width, height, gap, along, side] = place;
      const half = frame / 2 / Math.max(view.width / size.width, view.height / size.height);
      const [left, top] = [
        [half + gap, along - height / 2],
        [-half - gap - width, along - height / 2],
        [along - width / 2, half + gap],
        [along - width / 2, -half - gap - height],
      ][side];
      const box = { x: size.width / 2 + left, y: size.height / 2 + top, width, height };
      const reads = [{ format: 'ean-13', value: A, box }];
      expect(aimedAt({ size, reads }, { view, frame })).toBeNull();
    }),
    { seed: 1, numRuns: 2000 },
  );
});

test('a label that is no product code gives way to one that is, and is noticed only in the frame', () => {
  expect(chosen(readAt('SHELF-1', 0, 0), readAt(A, 0, 150))).toBe(A);
  expect(aimedAt({ size, reads: [readAt('SHELF-1', 0, 0)] }, aim)).toEqual({ kind: 'otherLabel' });
  expect(aimedAt({ size, reads: [readAt('SHELF-1', 0, 300)] }, aim)).toBeNull();
});

test('a read with no box counts only when the picture holds no other code', () => {
  const unplaced = { format: 'ean-13', value: B, box: null };
  expect(chosen(unplaced)).toBe(B);
  expect(chosen(unplaced, { ...unplaced, value: A })).toBeUndefined();
  expect(chosen(unplaced, readAt(A, 500, 0))).toBeUndefined();
  expect(chosen(unplaced, readAt(A, 190, 190))).toBe(A);
});

test('boxes that come with no picture size are measured on the view', () => {
  const at = x => [{ format: 'ean-13', value: A, box: { x, y: 170, width: 40, height: 20 } }];
  expect(aimedAt({ reads: at(229) }, aim)?.barcode).toBe(A);
  expect(aimedAt({ reads: at(231) }, aim)).toBeNull();
});

test('turning and mirroring the picture change nothing', () => {
  const place = fc.tuple(fc.integer({ min: -400, max: 400 }), fc.integer({ min: -300, max: 300 }));
  const swapped = ({ width, height }) => ({ width: height, height: width });
  const turn = ({ picture, view }) => ({
    view: swapped(view),
    picture: {
      size: swapped(picture.size),
      reads: picture.reads.map(({ box, ...read }) => ({
        ...read,
        box: { x: picture.size.height - box.y - box.height, y: box.x, ...swapped(box) },
      })),
    },
  });
  fc.assert(
    fc.property(place, place, fc.nat(3), fc.constantFrom(1, -1), (a, b, turns, mirror) => {
      const reads = [readAt(A, mirror * a[0], a[1]), readAt(B, mirror * b[0], b[1])];
      let scene = { picture: { size, reads }, view: aim.view };
      for (let count = 0; count < turns; count++) scene = turn(scene);
      expect(aimedAt(scene.picture, { ...aim, view: scene.view })?.barcode).toBe(
        chosen(readAt(A, ...a), readAt(B, ...b)),
      );
    }),
    { seed: 1 },
  );
});

test.each(['10371565', '0103715000065'])('half of an EAN-13, read as %s, is no code', value => {
  const half = { ...readAt(value, 0, 0), format: 'upc-e' };
  expect(aimedAt({ size, reads: [half] }, aim)).toBeNull();
  expect(chosen(half, readAt(A, 80, 0))).toBe(A);
  expect(chosen(half, { ...readAt(A, 0, 0), box: null })).toBe(A);
});
