import { appOn, expect, test } from './support/app';
import { expectShown, fillShelves } from './support/shelf';
import { untilStill } from './support/stillness';

async function addThree(app) {
  await app.add({ name: 'Serum', brand: 'Nuxe', rating: 5 });
  await app.add({ name: 'Balm', brand: 'Crème Co', rating: 3, category: 'Body' });
  await app.add({ name: 'Mascara', brand: 'KIKO', rating: 2, category: 'Makeup' });
}

test('acceptance 1: a fresh install is empty, with Scan on every tab', async ({ app }) => {
  await expect(app.heading('Nothing saved yet')).toBeVisible();
  await expect(app.button('Add')).toBeVisible();
  await app.tab('To try').click();
  await expect(app.heading('Products you want to test appear here.')).toBeVisible();
  await expect(app.button('Scan')).toBeVisible();
  await app.tab('More').click();
  await expect(app.button('Scan')).toBeVisible();
});

test('acceptance 7: filters and search combine', async ({ app }) => {
  await addThree(app);
  await app.radio('4+').click();
  await expectShown(app, 'Serum');

  await app.field('Search').fill('creme');
  await expect(app.text('1 product hidden by filters')).toBeVisible();
  await expectShown(app);
  await app.radio('All').click();
  await expectShown(app, 'Balm');
});

test('sorts by newest or name, filters by category, and keeps the order after a restart', async ({
  app,
}) => {
  await addThree(app);
  await expectShown(app, 'Mascara', 'Balm', 'Serum');
  await app.radio('Name').click();
  await expectShown(app, 'Balm', 'Mascara', 'Serum');

  await app.button('All categories').click();
  await app.radio('Makeup').click();
  await expectShown(app, 'Mascara');
  await expect(app.text('Makeup: 1 of 3 products')).toBeVisible();
  await app.button('Clear filters').click();
  await expectShown(app, 'Balm', 'Mascara', 'Serum');

  await app.page.reload();
  await expectShown(app, 'Balm', 'Mascara', 'Serum');
  await expect(app.radio('Name')).toBeChecked();
});

test('the empty Collection offers to scan the first product', async ({ app }) => {
  await app.button('Scan your first product').click();
  await expect(app.field('Type a barcode')).toBeVisible();
});

test('a free user sees how much of the plan both shelves use', async ({ app }, testInfo) => {
  await app.add({ name: 'Lip oil', rating: null });
  await app.add({ name: 'Serum' });
  await expect(app.text('1 product').first()).toBeVisible();
  await expect(app.text('Free plan: 2 of 3 used').first()).toBeVisible();

  await fillShelves(app, testInfo, Array(4).fill({}));
  await expect(app.text('4 products')).toBeVisible();
  await expect(app.text(/^Free plan/)).toHaveCount(0);
});

test('the smallest phone has room for two cards or one sideways, in Italian', async ({
  app,
  context,
}) => {
  await addThree(app);
  await app.page.setViewportSize({ width: 320, height: 568 });
  await context.addInitScript(() =>
    Object.defineProperty(navigator, 'languages', { value: ['it-IT'] }),
  );
  await app.open();
  await expect(app.text(/^Sincronizzazione/)).toBeVisible();
  await expect(app.card('Mascara')).toBeInViewport({ ratio: 1 });
  await expect(app.card('Balm')).toBeInViewport({ ratio: 1 });
  await app.page.setViewportSize({ width: 568, height: 320 });
  await expect(app.card('Mascara')).toBeInViewport({ ratio: 1 });
});

test('acceptance 6: a product that has been tried moves to the Collection, and back', async ({
  app,
}) => {
  await app.add({ name: 'Lip oil', rating: null });
  await app.card('Lip oil').click();
  await expect(app.text('Created')).toBeVisible();
  await expect(app.text('Reviewed')).toBeHidden();
  await app.button("I've tried it").click();
  await app.radio('5 of 5 stars').click();
  await app.save();
  await expect(app.text('Reviewed')).toBeVisible();

  await app.button('Back').click();
  await expect(app.card('Lip oil')).toBeHidden();
  await app.tab('Collection').click();
  await app.card('Lip oil').click();
  await app.button('Move to To try').click();
  await app.button('Move and clear rating').click();
  await expect(app.button("I've tried it")).toBeVisible();
});

test('deleting asks first and can be undone', async ({ app }) => {
  await app.add({ name: 'Serum' });
  await app.card('Serum').click();
  await app.button('Delete').click();
  await app.button('Cancel').click();
  await app.button('Delete').click();
  await app.dialog().getByRole('button', { name: 'Delete' }).click();
  await expect(app.heading('Nothing saved yet')).toBeVisible();
  await app.button('Undo').click();
  await expectShown(app, 'Serum');
});

test('products survive a reload', async ({ app }) => {
  await app.add({ name: '<b>Serum</b>', note: 'Too warm' });
  await app.page.reload();
  await app.card('<b>Serum</b>').click();
  await expect(app.text('Too warm')).toBeVisible();
});

test('a second tab says so, harms nothing, and opens once the first has closed', async ({
  app,
  context,
}) => {
  await app.add({ name: 'Serum' });
  const second = appOn(await context.newPage());
  await second.page.goto('/');
  await expect(second.heading('Already open in another tab')).toBeVisible();
  await app.page.close();
  await second.button('Try again').click();
  await expectShown(second, 'Serum');
});

test('storage that will not open is reported, and left as it was', async ({ app, context }) => {
  await app.add({ name: 'Serum' });
  await app.page.goto('about:blank');

  // Another page of the site holds one of SQLite's spare files, as a closing tab can for a moment.
  const other = await context.newPage();
  await other.route('**/blank', route => route.fulfill({ contentType: 'text/html', body: '' }));
  await other.goto('/blank');
  const sizes = () =>
    other.evaluate(async () => {
      const root = await navigator.storage.getDirectory();
      const pool = await root.getDirectoryHandle('.opsqlite-opfs-sahpool');
      window.handles = await Array.fromAsync((await pool.getDirectoryHandle('.opaque')).values());
      return Promise.all(window.handles.map(async handle => (await handle.getFile()).size));
    });
  const before = await sizes();
  await other.evaluate(
    async spare => {
      window.lock = await window.handles[spare].createWritable();
    },
    before.indexOf(Math.min(...before)),
  );

  await app.page.goto('/');
  await expect(app.heading('Something went wrong')).toBeVisible();
  await other.close();
  await app.page.reload();
  await expectShown(app, 'Serum');
});

test('a long list mounts only a screenful, even behind another screen or tab', async ({
  app,
}, testInfo) => {
  await fillShelves(
    app,
    testInfo,
    Array.from({ length: 300 }, (_, n) => ({ name: `Cream ${n}` })),
  );
  const mounted = app.page.locator('button[aria-label^="Cream "]');

  for (const cover of [app.tab('To try'), app.tab('Collection'), app.button('Scan')]) {
    await cover.click();
    await untilStill(app.page);
    expect(await mounted.count()).toBeGreaterThan(0);
    expect(await mounted.count()).toBeLessThan(40);
  }
});
