import { shortName } from './shortName';

test.each([
  [' Night cream ', 'Night cream'],
  ['Soft Matte Foundation 210 Sand 32 ml jar', 'Soft Matte Foundation 210 Sand 32 ml jar'],
  [
    'Soft Matte Longwear Liquid Foundation 210 Sand Beige 32 ml',
    'Soft Matte… 210 Sand Beige 32 ml',
  ],
  [`${'保'.repeat(50)}色号21 30ml`, `${'保'.repeat(13)}… ${'保'.repeat(16)}色号21 30ml`],
  ['👩🏽‍🦰'.repeat(41), `${'👩🏽‍🦰'.repeat(13)}… ${'👩🏽‍🦰'.repeat(25)}`],
])('a long name loses its middle, and never its end: %s', (name, short) => {
  expect(shortName(name)).toBe(short);
});
