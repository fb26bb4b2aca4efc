import { sampleProducts } from '../sampleShelf';

const [cream, , lipstick] = sampleProducts;

export async function detail({ app, t, press, stop, glance }) {
  await app.card(cream.name).click();
  await stop('detail', app.heading(cream.name));
  await press(t.detail.edit);
  await app.field(t.editor.brand).fill('ba');
  await stop('brand-suggestions', app.button(lipstick.brand));
  await app.field(t.editor.barcode).fill(lipstick.barcode);
  await glance('duplicate', t.editor.save);
  await press(t.common.cancel);
  await press(t.editor.finishLater);
  await stop('detail-draft', app.button(t.drafts.continue));
  await app.radio(t.common.stars(2)).click();
  await stop('draft-or-request', app.dialog());
  await app.dialog().getByRole('button', { name: t.drafts.discard }).click();
  await stop('new-stars', app.text(t.editor.savedRating));
  await press(t.common.cancel);
  await press(t.editor.confirmDiscard.discard);
  await glance('confirm-move', t.detail.moveBack);
  await glance('confirm-delete', t.common.delete);
  await press(t.common.delete);
  await app.dialog().getByRole('button', { name: t.common.delete }).click();
  await stop('undo', app.text(t.messages.deleted(cream.name)));
  await press(t.messages.undo);
}
