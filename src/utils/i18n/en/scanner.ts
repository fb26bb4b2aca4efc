export const scanner = {
  aim: 'Point the camera at a barcode',
  hint: 'Not scanning? Use Find by name, or type the number.',
  hintToType: 'Not scanning? Type the number.',
  outOfView: 'No barcode in view.',
  hintOverSheet: 'Close the result to find by name or type a number.',
  leave: 'Leave the scanner',
  torch: 'Torch',
  typeBarcode: 'Type a barcode',
  lookUp: 'Look up',
  checkNumber: 'Check the number',
  notProductCode: 'That is not a product barcode. Look for another on the pack.',
  lookUpFailed: 'Your collection could not be read. Try again.',
  denied: {
    title: 'Camera access is off',
    message: 'Allow the camera in settings to scan barcodes, or type the number instead.',
  },
  unavailable: {
    title: 'No camera available',
    message: 'The camera is missing or in use. You can type the number instead.',
  },
  browserSettings:
    'A page cannot open your browser’s settings. Select the icon beside the address, allow the camera, then scan again.',
  open: 'Open',
  notFound: 'Not in your collection',
  saveAsTried: 'Save as tried',
  addToTry: 'Add to To try',
  result: 'Scan result',
  compareNumber: 'Compare this number with the pack: a mistyped one can still be valid.',
  findByName: 'Find by name',
};

export const findByName = {
  intro: (barcode: string) =>
    `No product has the barcode ${barcode}. You may have saved it without one, or in another size or shade.`,
  similar: 'Similar barcodes',
  others: 'Other products',
  noMatch: {
    title: 'No matches',
    message: 'Neither shelf has it. Try fewer words, or just the brand.',
  },
  noProducts: { title: 'Nothing saved yet', message: 'Go back and scan the pack to save it.' },
  link: 'Give it this barcode',
  saveAnother: 'Save another size or shade',
  replace: {
    title: 'Replace its barcode?',
    message: (name: string, old: string, next: string) =>
      `“${name}” will have ${next} instead of ${old}, and scanning the old barcode will no longer find it.`,
    action: 'Replace barcode',
  },
  notUnlinked: 'Not undone: the product has changed since.',
  taken: (name: string) => `“${name}” now has this barcode.`,
};
