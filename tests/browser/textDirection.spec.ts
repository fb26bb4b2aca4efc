import { expect, test } from './support/app';

const HEBREW = 'קרם מצוין!';
const ENGLISH = 'Too rich!';

/** Where each line begins and ends on screen, as a share of the element's width. */
const linesOf = locator =>
  locator.evaluate(element => {
    const { left, width } = element.getBoundingClientRect();
    const leftOf = index => {
      const range = new Range();
      range.setStart(element.firstChild, index);
      range.setEnd(element.firstChild, index + 1);
      return (range.getBoundingClientRect().left - left) / width;
    };
    return [...element.textContent.matchAll(/.+/g)].map(({ 0: line, index }) => ({
      start: leftOf(index),
      end: leftOf(index + line.length - 1),
    }));
  });

test('each line of a note takes its own direction', async ({ app }) => {
  await app.button('Add product').click();
  await app.fill({ name: 'Serum', note: `${HEBREW}\n${ENGLISH}` });
  // The text inside a field cannot be measured.
  await expect(app.field('Note')).toHaveCSS('unicode-bidi', 'plaintext');
  await expect(app.field('Note')).toHaveCSS('text-align', 'start');
  await app.save();

  await app.card('Serum').click();
  const [hebrew, english] = await linesOf(app.text(new RegExp(ENGLISH)));
  expect(hebrew.start).toBeGreaterThan(0.9);
  expect(hebrew.end).toBeLessThan(hebrew.start);
  expect(english.start).toBeLessThan(0.1);
  expect(english.end).toBeGreaterThan(0.1);
});
