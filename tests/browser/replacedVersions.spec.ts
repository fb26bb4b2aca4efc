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

test('a card shows each version, and a hasty choice settles one product and can be undone', async ({
  newDevice,
}) => {
  const [a, b] = [await newDevice(), await newDevice()];
  for (const name of NAMES) await a.add({ name, brand: `${name} & Co` });
  await syncNow(a);
  await syncNow(b);
  await a.page.context().setOffline(true);
  await editEach(a, 'Lovely', sampleProducts[0]);
  await editEach(b, 'Too warm', sampleProducts[2]);
  await syncNow(b);
  let letPhotosThrough;
  const held = new Promise(resolve => (letPhotosThrough = resolve));
  await a.page.route(/alt=media/, async route => {
    const response = await route.fetch();
    if (!(await response.text()).startsWith('{')) await held;
    await route.fulfill({ response });
  });
  await a.page.context().setOffline(false);

  await a.button('Review').click();
  for (const name of NAMES) await expect(a.dialog().getByText(`${name} & Co`)).toBeVisible();
  const versions = state => a.page.getByRole('group', { name: new RegExp(`^${state} · .*\\d{4}`) });
  const photos = state => versions(state).getByRole('img', { name: 'Photo' });
  await expect(photos('Replaced')).toHaveCount(2);
  await expect(versions('Current')).toContainText(
    Array(2).fill(/Photo not on this device.*Too warm/),
  );
  letPhotosThrough();
  await expect(photos('Current')).toHaveCount(2);

  const choose = state => versions(state).first().getByRole('button');
  await doubleTap(a, choose('Current'));
  await expect(versions('Replaced')).toContainText(['Lovely']);
  await expect(versions('Replaced')).toHaveCount(1);
  await expectAccessible(a.page);
  await expect(a.text(/^Version chosen for “.+”$/)).toBeVisible();
  await a.button('Undo').click();
  await expect(versions('Replaced')).toHaveCount(2);

  await choose('Replaced').click();
  await expect(versions('Replaced')).toHaveCount(1);
  await choose('Replaced').click();
  await expect(a.button('Review')).toBeHidden();
  await syncNow(a);
  await syncNow(b);
  await b.card('Balm').click();
  await expect(b.text('Lovely')).toBeVisible();
});
