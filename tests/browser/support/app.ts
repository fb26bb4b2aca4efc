import { test as base, expect } from '@playwright/test';

/** Drives the app by role and name, as a screen reader's user would. */
export function appOn(page) {
  const control = role => name => page.getByRole(role, { name, exact: typeof name === 'string' });
  const app = {
    page,
    button: control('button'),
    radio: control('radio'),
    field: control('textbox'),
    tab: control('tab'),
    heading: control('heading'),
    dialog: () => page.getByRole('dialog'),
    text: text =>
      page
        .getByText(text, { exact: typeof text === 'string' })
        .filter({ visible: true })
        .and(page.locator(':not(#announcements *)')),
    announced: text => page.getByRole('log').getByText(text),
    card: name => page.getByRole('button', { name: `${name}, ` }),

    async open(url = '/') {
      await page.goto(url);
      await expect(app.button(/^(Scan|Scansiona)$/)).toBeVisible();
    },

    /** Fills the open Editor. A rating of null leaves the stars alone. */
    async fill({ name, brand = 'Crème Co', category = 'Skincare', rating = 4, note, barcode }) {
      await app.field('Name').fill(name);
      await app.field('Brand').fill(brand);
      await app.button('Category').click();
      await app.radio(category).click();
      if (rating) await app.radio(`${rating} of 5 stars`).click();
      if (note) await app.field('Note').fill(note);
      if (barcode) await app.field('Barcode').fill(barcode);
    },

    async save() {
      await app.button('Save').click();
      await expect(app.button('Save')).toBeHidden();
    },

    /** Adds a product from its tab. One with a rating of null goes to To try. */
    async add(product) {
      await app.tab(product.rating === null ? 'To try' : 'Collection').click();
      await app.button('Add product').click();
      await app.fill(product);
      await app.save();
    },

    async lookUp(barcode) {
      await app.field('Type a barcode').fill(barcode);
      await app.button('Look up').click();
    },
  };
  return app;
}

/** Returns a check that the page has not thrown, nor sent a request outside the app's origin. */
export function watchForProblems(page, origin) {
  const problems = [];
  page.on('pageerror', error => problems.push(error.stack));
  page.context().on('request', request => {
    const url = new URL(request.url());
    if (url.origin !== origin && url.protocol !== 'data:') problems.push(`Request to ${url}`);
  });
  return () => expect(problems).toEqual([]);
}

/** `app` is open on a fresh install. */
export const test = base.extend({
  app: async ({ page, baseURL }, use) => {
    const expectNoProblems = watchForProblems(page, baseURL);
    const app = appOn(page);
    await app.open();
    await use(app);
    expectNoProblems();
  },
});

export { expect };
