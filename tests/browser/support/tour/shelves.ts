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
  await press(t.shelf.clearFilters);
}
