import { STRINGS } from '@/utils/i18n/strings';
import { storeNotice } from './storeNotice';

test.each([
  ['noSpace', true],
  ['unexpected', false],
])('a purchase not saved for %s blames free space: %s', (failure, blamesSpace) => {
  const { message } = storeNotice({ failure, result: undefined }, STRINGS.en);
  expect(message).toMatch(/^Your purchase was not saved here/);
  expect(message.includes('space')).toBe(blamesSpace);
});
