import { expect } from '@playwright/test';
import { aContent } from '../../support/products';
import { restoreArchive, writeArchive } from './collection';
import { buyPremium } from './premium';

/** In the order shown. A recycling list keeps no order in the page itself. */
const shownNames = app =>
  app.page
    .getByRole('button', { name: / of 5 stars$/ })
    .evaluateAll(all =>
      all
        .sort((one, other) => one.getBoundingClientRect().top - other.getBoundingClientRect().top)
        .map(card => card.ariaLabel.split(',')[0]),
    );

/** The Collection lists these products, apart from any found in notes. */
export const expectShown = (app, ...names) => expect.poll(() => shownNames(app)).toEqual(names);

/** Buys Premium and restores products with these contents, the newest first. */
export async function fillShelves(app, testInfo, contents) {
  const archive = testInfo.outputPath('shelves.zip');
  await writeArchive(
    archive,
    contents.map((content, index) => {
      const createdAt = Date.UTC(2026, 0, 1) - index;
      const id = `00000000-0000-4000-8000-${String(index).padStart(12, '0')}`;
      return { ...aContent({ createdAt, ...content }), id, updatedAt: createdAt };
    }),
  );
  await buyPremium(app);
  await restoreArchive(app, archive);
}
