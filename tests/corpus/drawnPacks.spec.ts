import { readFileSync } from 'node:fs';
import { expect, test } from '@playwright/test';
import fc from 'fast-check';
import once from 'lodash/once';
import { lookUpScanned } from '@/store/scan/lookUp';
import { aimedAt } from '@/utils/domain/scan/aim';
import { isHalfOfCode } from '@/utils/domain/scan/barcode';
import { modulesOf } from '../browser/support/camera';
import { addDecoder } from './support/decoder';
import { drawAndDecode, poses, REAL_CODES } from './support/drawnPacks';
import { appWithSaved } from './support/savedCodes';

const PICTURES = Number(process.env.PICTURES ?? 100);
const MOST_MISREAD = 1 / 1000;
const PHONE = { view: { width: 390, height: 664 }, frame: 242 };
const STRAIGHT = { tilt: 0, bars: 69, module: 30, blur: 0, curve: 0, hidden: null, cover: 235 };

const appWithAllSaved = once(() =>
  appWithSaved(Object.values(REAL_CODES).flatMap(codes => codes.map(code => code.barcode))),
);

async function scan(page, symbol, pose) {
  const picture = await page.evaluate(drawAndDecode, { modules: await modulesOf(symbol), pose });
  return { picture, answer: aimedAt(picture, PHONE) };
}

/** What the scanner would say of a wrong number, if anything. */
async function falseAnswer(app, { barcode, repeats }) {
  const result = await app.run(lookUpScanned, barcode);
  if (result?.product) return 'a verdict';
  return result && repeats ? 'a miss' : null;
}

/**
 * A streak across the bars can redraw them as another whole code, which passes its check digit at
 * every tilt. Nothing tells that from another size of the same maker, so it is a miss.
 */
const isRedrawn = ({ barcode, code, pose: { hidden } }) =>
  hidden?.[0] > 0 && hidden[1] < 100 && barcode.length === code.barcode.length;

test.beforeEach(({ page }) => addDecoder(page));

for (const [format, codes] of Object.entries(REAL_CODES)) {
  test(`a drawn ${format} is seldom misread, and a misread gets no answer unless its bars are redrawn`, async ({
    page,
  }) => {
    test.setTimeout(PICTURES * 2000);
    const packs = fc.tuple(fc.constantFrom(...codes), poses);
    const wrong = [];
    let right = 0;
    for (const [code, pose] of fc.sample(packs, { seed: 1, numRuns: PICTURES, unbiased: true })) {
      const { answer } = await scan(page, code.symbol, pose);
      if (answer?.barcode === code.barcode) right++;
      else if (answer) {
        // A miss needs two agreeing reads, and no hand holds a pack quite still.
        const next = await scan(page, code.symbol, { ...pose, tilt: pose.tilt + 0.5 });
        wrong.push({ ...answer, repeats: next.answer?.barcode === answer.barcode, code, pose });
      }
    }
    console.log(`${format}: ${right} right and ${wrong.length} wrong, of ${PICTURES} pictures.`);
    expect(right).toBeGreaterThan(PICTURES / 20);
    expect(wrong.length).toBeLessThanOrEqual(Math.ceil(PICTURES * MOST_MISREAD));
    for (const read of wrong.filter(each => each.barcode)) {
      const said = await falseAnswer(await appWithAllSaved(), read);
      console.log(`${read.code.barcode} was read as ${read.barcode}: ${said ?? 'no answer'}.`);
      const allowed = isRedrawn(read) ? [null, 'a miss'] : [null];
      expect(allowed, JSON.stringify(read)).toContain(said);
    }
  });
}

for (const text of ['654749361269', '305730154987']) {
  test(`the middle of ${text} is decoded at 45°, and is no miss once saved`, async ({ page }) => {
    const pose = { ...STRAIGHT, tilt: 45, blur: 8 };
    const { answer } = await scan(page, { format: 'UPCA', text }, pose);
    expect(answer?.barcode).toBe(text.slice(2, -2));
    const read = { ...answer, repeats: true };
    expect(await falseAnswer(await appWithSaved([]), read)).toBe('a miss');
    expect(await falseAnswer(await appWithSaved([`0${text}`]), read)).toBeNull();
  });
}

test('half of an EAN-13 is decoded, and never answered', async ({ page }) => {
  const vectors = JSON.parse(readFileSync('../shared/data/barcode-vectors.json', 'utf8'));
  for (const { ean13 } of vectors.ean13WhoseLeftHalfReadsAsUpcE) {
    const halfHidden = await scan(page, { text: ean13 }, { ...STRAIGHT, hidden: [54, 120] });
    expect(halfHidden.picture.reads.some(isHalfOfCode)).toBe(true);
    expect(halfHidden.answer).toBeNull();
    for (let tilt = -45; tilt <= 45; tilt += 9) {
      const { answer } = await scan(page, { text: ean13 }, { ...STRAIGHT, bars: 30, tilt });
      expect([null, { kind: 'product', barcode: ean13 }]).toContainEqual(answer);
    }
  }
});
