import { sampleProducts } from '../sampleShelf';

const [cream, , lipstick, fluid, , , oil] = sampleProducts;

/** The next number up, as a maker might give to another size. */
function neighbourOf(barcode) {
  const [last, check] = [...barcode.slice(-2)].map(Number);
  return `${barcode.slice(0, -2)}${(last + 1) % 10}${(check + 7) % 10}`;
}

export async function scanner({ app, t, press, stop, closeOverlay }) {
  async function lookUp(name, barcode, landmark = app.dialog()) {
    await app.field(t.scanner.typeBarcode).fill(barcode);
    await press(t.scanner.lookUp);
    await stop(name, landmark);
  }

  await press(t.tabs.scan);
  await stop('scanner', app.heading(t.scanner.aim));
  await stop('scanner-hint', app.text(t.scanner.hint));
  await lookUp('check-the-number', '123', app.text(t.scanner.checkNumber));
  for (const [name, { barcode }] of Object.entries({
    hit: cream,
    ok: fluid,
    skip: lipstick,
    'on-to-try': oil,
  })) {
    await lookUp(`scan-${name}`, barcode);
    await closeOverlay();
  }
  await lookUp('scan-miss', neighbourOf(cream.barcode));
  await press(t.scanner.findByName);
  await stop('find-by-name', app.heading(t.findByName.similar));
  await app.card(cream.name).click();
  await stop('chosen-product', app.button(t.findByName.saveAnother));
  await press(t.findByName.link);
  await stop('replace-barcode', app.heading(t.findByName.replace.title));
  await press(t.findByName.replace.action);
  await stop('barcode-linked', app.button(t.scanner.open));
}
