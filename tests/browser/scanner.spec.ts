import { expect } from './support/app';
import { expectAccessible } from './support/audit';
import { test } from './support/cameraTest';

const BARCODE = '4006381333931';
const cream = { name: 'Night cream', rating: 4, note: 'Too warm', barcode: BARCODE };

test('acceptance 4: a saved product shows its stars and note', async ({ appSeeing }) => {
  const app = await appSeeing([{ text: BARCODE }]);
  await app.add(cream);
  await app.button('Scan').click();

  await expect(app.heading('Buy again')).toBeVisible();
  await expect(app.dialog().getByRole('img', { name: '4 of 5 stars' })).toBeVisible();
  await expect(app.dialog()).toContainText('Too warm');
  await expect(app.dialog()).toContainText('Crème Co');
  await expect(app.page.getByRole('log').getByText(/^Buy again.*4 of 5 stars$/)).toBeAttached();
  await app.button('Open').click();
  await expect(app.heading('Night cream')).toBeVisible();
});

test('the first scan works with no connection', async ({ appSeeing }) => {
  const app = await appSeeing([{ text: BARCODE }]);
  await app.page.waitForLoadState('networkidle');
  await app.page.context().setOffline(true);
  await app.add(cream);
  await app.button('Scan').click();
  await expect(app.heading('Buy again')).toBeVisible();
});

test('acceptance 5: an unknown product is added to To try', async ({ appSeeing }) => {
  const app = await appSeeing([{ text: BARCODE }]);
  await app.button('Scan').click();
  await expect(app.heading('Not in your collection')).toBeVisible();
  await app.button('Add to To try').click();

  await expect(app.field('Barcode')).toHaveValue(BARCODE);
  await expect(app.radio('1 of 5 stars')).toBeHidden();
  await app.fill({ name: 'Lip oil', rating: null });
  await app.save();
  await app.button('Close').click();
  await app.tab('To try').click();
  await expect(app.card('Lip oil')).toBeVisible();

  await app.button('Scan').click();
  await expect(app.heading('On your To try shelf')).toBeVisible();
});

test('acceptance 12: a denied camera explains itself and still takes a number', async ({
  appSeeing,
}) => {
  const app = await appSeeing([null], { allowed: false });
  await app.button('Scan').click();
  await expect(app.heading('Camera access is off')).toBeVisible();
  await app.button('Open settings').click();
  await expect(app.text(/allow the camera, then scan again/)).toBeVisible();
  await expectAccessible(app.page);
  for (const size of [
    { width: 568, height: 320 },
    { width: 320, height: 568 },
  ]) {
    await app.page.setViewportSize(size);
    for (const part of [
      app.heading('Camera access is off'),
      app.button('Open settings'),
      app.field('Type a barcode'),
    ])
      await expect(part).toBeInViewport({ ratio: 1 });
  }
  await app.lookUp(BARCODE);
  await expect(app.heading('Not in your collection')).toBeVisible();
});

for (const [code, saved] of [
  [{ format: 'EAN8', text: '96385074' }, '96385074'],
  [{ format: 'UPCA', text: '042563008123' }, '0042563008123'],
  [{ format: 'UPCE', text: '07838604' }, '078000003864'],
  [{ format: 'Code128', text: '(01)04044782317112(17)270101', options: 'gs1' }, '4044782317112'],
]) {
  test(`the camera reads ${code.format}`, async ({ appSeeing }) => {
    const app = await appSeeing([code]);
    await app.add({ ...cream, rating: 2, barcode: saved });
    await app.button('Scan').click();
    await expect(app.heading('Skip it')).toBeVisible();
  });
}

test('a label that is no product code is named, and scanning goes on', async ({ appSeeing }) => {
  const label = { format: 'Code128', text: 'SHELF-0042' };
  const app = await appSeeing([...Array(16).fill(label), ...Array(16).fill({ text: BARCODE })]);
  await app.button('Scan').click();
  await expect(app.text(/not a product barcode/)).toBeVisible();
  await expect(app.dialog()).toContainText(BARCODE);
});

test('the camera stops when the screen is left', async ({ appSeeing }) => {
  const app = await appSeeing([null]);
  await app.button('Scan').click();
  const stream = await app.page.waitForFunction(() => document.querySelector('video')?.srcObject);
  expect(await stream.evaluate(({ active }) => active)).toBe(true);
  await app.button('Close').click();
  await expect.poll(() => stream.evaluate(({ active }) => active)).toBe(false);
});

test("the Editor's barcode field scans, even a Code 128 with no check digit", async ({
  appSeeing,
}) => {
  const app = await appSeeing([{ format: 'Code128', text: '1234567890' }]);
  await app.button('Add product').click();
  await app.fill({ name: 'Salon mask' });
  await app.button('Read with camera').click();
  await expect(app.field('Barcode')).toHaveValue('1234567890');
  await app.save();
  await expect(app.card('Salon mask')).toBeVisible();
});

test('with no camera, typed numbers are checked and looked up', async ({ app }) => {
  await app.add({ ...cream, rating: 3 });
  await app.button('Scan').click();
  await expect(app.heading('No camera available')).toBeVisible();
  await app.lookUp('4006381333932');
  await expect(app.text('Check the number')).toBeVisible();
  await app.lookUp('4 006381 333931');
  await expect(app.heading('It was OK')).toBeVisible();
});

test('a film of two packs swaps the verdict, through the real camera interface', async ({
  appSeeing,
}) => {
  const other = '8997035001428';
  const app = await appSeeing([BARCODE, other].flatMap(text => Array(12).fill({ text })));
  await app.add(cream);
  await app.add({ name: 'Shampoo', rating: 2, barcode: other });
  await app.button('Scan').click();
  for (const verdict of ['Buy again', 'Skip it', 'Buy again'])
    await expect(app.heading(verdict)).toBeVisible();
});

test("with the camera denied, the Editor's camera takes a typed number", async ({ appSeeing }) => {
  const app = await appSeeing([null], { allowed: false });
  await app.button('Add product').click();
  await app.button('Read with camera').click();
  await expect(app.heading('Camera access is off')).toBeVisible();
  await app.field('Type a barcode').fill('4006381333932');
  await app.button('Done').click();
  await expect(app.text('Check the number')).toBeVisible();
  await app.field('Type a barcode').fill('٦٠٠١٠٦٧٠٢١٦٠٥');
  await app.button('Done').click();
  await expect(app.field('Barcode')).toHaveValue('6001067021605');
});

test('a product saved without a barcode is given a missed one', async ({ app }) => {
  await app.add({ name: 'Has none' });
  await app.button('Scan').click();
  await app.lookUp(BARCODE);
  await app.dialog().getByRole('button', { name: 'Find by name' }).click();
  await app.card('Has none').click();
  await app.button('Link this barcode').click();
  await expect(app.text(`“Has none” now has the barcode ${BARCODE}`)).toBeVisible();
  await expect(app.heading('Buy again')).toBeVisible();
  await app.button('Close').click();
  await expect(app.field('Type a barcode')).toHaveValue('');
});
