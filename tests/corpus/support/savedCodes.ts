/** The real store, with a product for each barcode. */
export async function appWithSaved(barcodes) {
  // The harness registers a clean-up with Jest when it loads.
  globalThis.afterEach = () => {};
  // eslint-disable-next-line @typescript-eslint/no-require-imports
  const app = await require('../../support/testApp').launchApp();
  await app.seedDuplicates([...new Set(barcodes)].map(barcode => ({ barcode })));
  return app;
}
