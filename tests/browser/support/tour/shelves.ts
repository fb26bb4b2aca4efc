import { sampleProducts } from '../sampleShelf';

const [cream, , , , , , oil] = sampleProducts;

export async function shelves({ app, t, press, stop, glance }) {
  await app.tab(t.tabs.toTry).click();
  await stop('to-try', app.card(oil.name));
  await app.card(oil.name).click();
  await stop('detail-to-try', app.button(t.detail.triedIt));
  await press(t.common.back);
  await app.tab(t.tabs.collection).click();
  await stop('collection', app.card(cream.name));
  await glance('category-filter', t.shelf.allCategories);
  await app.field(t.shelf.search).fill('qqq');
  await stop('no-match', app.heading(t.shelf.noMatch.title));
  await press(t.shelf.showEverything);
  await app.radio(t.shelf.ratings.five).click();
  await app.field(t.shelf.search).fill('ri');
  await stop('matches-elsewhere', app.button(t.shelf.showOn.to_try));
  await press(t.shelf.clearFilters);
  await app.field(t.shelf.search).fill('sting');
  await stop('matches-in-notes', app.heading(t.shelf.inNotes));
  await app.field(t.shelf.search).fill('lipsticks');
  await stop('close-matches', app.heading(t.shelf.closeMatches([])));
  await press(t.shelf.clearSearch);
}
