const BARCODE = '4006381333931';
const OTHER_BARCODE = '8001090000002';

/** Saves a product with a photo, looks it up and sees the verdict. Ends on the result sheet. */
export async function doMainJob({ tap, type, see }) {
  await tap('Add product');
  await tap('Choose from library');
  await tap('Done');
  await see('Reframe');
  await type('Name', 'Night cream');
  await type('Brand', 'Crème Co');
  await tap('Category');
  await tap('Skincare');
  await tap('4 of 5 stars');
  await type('Note', 'Too warm');
  await type('Barcode', BARCODE);
  await tap('Save');
  await see(/^Night cream, /);

  await tap('Scan');
  await see('Torch');
  await type('Type a barcode', BARCODE);
  await tap('Look up');
  await see('Buy again');
  await see('Too warm');
}

/** Goes on from the result sheet. A screen that is missing here fails the run. */
export async function openOtherScreens({ tap, see, holdToCamera }) {
  await tap('Open');
  await tap('Edit');
  await tap('Read with camera');
  await see('Torch');
  await tap('Close');
  await tap('Cancel');
  await tap('Back');

  await tap('Close');
  await holdToCamera(OTHER_BARCODE);
  await see('Not in your collection');
  await tap('Find by name');
  await see(/^Night cream, /);
  await tap('Back');
  await tap('Leave the scanner');

  await tap('To try');
  await see('Products you want to test appear here.');

  await tap('More');
  await tap('Privacy');
  await tap('Close');
  await tap('Error report');
  await tap('Close');
  await tap('Get Premium');
  await tap('Purchase');
  await see('Premium, Lifetime');
  await tap('Backups');
  await tap('Create backup');
  await see(/^Backup created/);
  await tap('Restore');
  await tap('Replace collection');
  await see(/^Restored 1 product/);
  await tap('Back');
}
