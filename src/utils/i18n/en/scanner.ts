export const scanner = {
  aim: 'Point the camera at a barcode',
  hint: 'Not scanning? Use Find by name, or type the number.',
  hintToType: 'Not scanning? Type the number.',
  seen: 'Already scanned',
  showAnswer: 'Show result',
  lastPack: 'Last pack scanned',
  readMore: 'Read more',
  moreOptions: 'More options',
  leave: 'Leave the scanner',
  torch: 'Torch',
  typeBarcode: 'Type a barcode',
  lookUp: 'Look up',
  checkNumber: 'Check the number',
  notProductCode: 'That is not a product barcode.',
  lookUpFailed: 'Your collection could not be read. Try again.',
  denied: {
    title: 'Camera access is off',
    message: 'Allow it in settings, or type the number.',
  },
  unavailable: {
    title: 'No camera available',
    message: 'You can type the number instead.',
  },
  stopped: {
    title: 'The camera has stopped',
    message: 'Try again, or type the number.',
  },
  browserSettings: 'Select the icon beside the address, allow the camera, then scan again.',
  open: 'Open',
  notFound: 'Not in your collection',
  saveAsTried: 'Save as tried',
  addToTry: 'Add to To try',
  result: 'Scan result',
  compareNumber: 'Compare this number with the pack.',
  findByName: 'Find by name',
};

export const findByName = {
  similar: 'Similar barcodes',
  others: 'Other products',
  noProducts: { title: 'Nothing saved yet', message: 'Go back and scan the pack to save it.' },
  link: 'Link this barcode',
  saveAnother: 'Save another size or shade',
  replace: {
    title: 'Replace its barcode?',
    message: (name: string, old: string, next: string) =>
      `“${name}” will have ${next} instead of ${old}.`,
    action: 'Replace barcode',
  },
  notUnlinked: 'Not undone: the product has changed since.',
  taken: (name: string) => `“${name}” now has this barcode.`,
};
