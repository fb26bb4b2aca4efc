import { expect } from '@playwright/test';
import { restart, watchDatabase } from '../database';
import { acceptCrop, pickFile } from '../photos';
import { samplePhotoOf, sampleProducts } from '../sampleShelf';

const [cream] = sampleProducts;

export async function firstProduct({ app, t, press, stop, glance }) {
  await watchDatabase(app);
  await stop('empty', app.heading(t.shelf.empty.reviewed.title));
  await app.tab(t.tabs.toTry).click();
  await stop('empty-to-try', app.heading(t.shelf.empty.to_try.title));
  await app.tab(t.tabs.collection).click();
  await press(t.shelf.addProduct);
  await press(t.editor.save);
  await stop('editor-errors', app.text(t.editor.required.name));

  await pickFile(app, (await samplePhotoOf(cream)).original);
  await stop('crop', app.button(t.photos.crop.zoomIn));
  await glance('discard-photo', t.common.cancel);
  await acceptCrop(app);
  await app.field(t.editor.name).fill(cream.name);
  await app.field(t.editor.brand).fill(cream.brand);
  await glance('categories', t.editor.category);
  await press(t.editor.category);
  await app.radio(t.categories.skincare).click();
  await app.radio(t.common.stars(5)).click();
  await app.field(t.editor.note).fill(cream.note);
  await stop('editor', app.button(t.photos.reframe));
  await glance('discard', t.common.cancel);
  await press(t.editor.scanBarcode);
  await stop('barcode-camera', app.heading(t.scanner.aim));
  await press(t.common.close);

  await restart(app);
  await stop('kept-draft', app.button(t.drafts.continue));
  await glance('discard-draft', t.drafts.discard);
  await press(t.drafts.continue);
  await stop('editor-continued', app.text(t.drafts.continued));
  await press(t.editor.save);
  await expect(app.card(cream.name)).toBeVisible();
}
