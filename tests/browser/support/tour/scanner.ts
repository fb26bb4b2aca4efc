import { sampleProducts } from '../sampleShelf';

const [cream, , lipstick, fluid, , , oil] = sampleProducts;

export async function scanner({ app, t, press, stop, closeOverlay }) {
  async function lookUp(name, barcode, landmark = app.dialog()) {
    await app.field(t.scanner.typeBarcode).fill(barcode);
    await press(t.scanner.lookUp);
    await stop(name, landmark);
  }

  await press(t.tabs.scan);
  await stop('scanner', app.heading(t.scanner.aim));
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
  await lookUp('scan-miss', '5400000002649');
  await press(t.scanner.link);
  await stop('link', app.card(sampleProducts[1].name));
}
