import { expect } from './support/app';
import { expectAccessible } from './support/audit';
import { syncNow, test } from './support/demoCloud';
import { acceptCrop, pickFile } from './support/photos';
import { samplePhotoOf, sampleProducts } from './support/sampleShelf';
import { doubleTap } from './support/thumb';

const NAMES = ['Balm', 'Gloss'];

async function editEach(app, note, photo?) {
  for (const name of NAMES) {
    await app.card(name).click();
    await app.button('Edit').click();
    await app.field('Note').fill(note);
    if (photo) {
      await pickFile(app, (await samplePhotoOf(photo)).original);
      await acceptCrop(app);
    }
    await app.save();
    await app.button('Back').click();
  }
}

test('a card shows both photos, and a hasty Dismiss takes one edit and can be undone', async ({
  newDevice,
}) => {
  const [a, b] = [await newDevice(), await newDevice()];
  for (const name of NAMES) await a.add({ name });
  await syncNow(a);
  await syncNow(b);
  await a.page.context().setOffline(true);
  await editEach(a, 'Lovely', sampleProducts[0]);
  await editEach(b, 'Too warm', sampleProducts[2]);
  await syncNow(b);
  await a.page.context().setOffline(false);

  await a.button('Review').click();
  for (const name of ['Kept photo', 'Current photo']) {
    await expect(a.dialog().getByRole('img', { name })).toHaveCount(2);
  }
  await doubleTap(a, a.button('Dismiss').first());
  await expect(a.text('Kept: Lovely')).toHaveCount(1);
  await expectAccessible(a.page);
  await a.button('Undo').click();
  await expect(a.text('Kept: Lovely')).toHaveCount(2);

  await a.button('Restore').first().click();
  await expect(a.text(/^Restored\./)).toBeVisible();
  await expect(a.text('Kept: Too warm')).toHaveCount(1);
});
