export const scanner = {
  title: 'Scanner',
  aim: 'Point the camera at a barcode',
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
  link: 'Link to a saved product',
  linkIntro: (barcode: string) => `Choose the product that has the barcode ${barcode}.`,
  nothingToLink: {
    title: 'Nothing to link',
    message: 'Only products saved without a barcode appear here.',
  },
};
