export const detail = {
  edit: 'Edit',
  triedIt: "I've tried it",
  onToTry: 'On your To try shelf',
  note: 'Note',
  barcode: 'Barcode',
  created: 'Created',
  updated: 'Updated',
  reviewed: 'Reviewed',
  moveBack: 'Move to To try',
  confirmMove: {
    title: 'Move back to To try?',
    message: 'Its rating will be cleared.',
    action: 'Move and clear rating',
  },
  confirmDelete: {
    title: 'Delete this product?',
    everywhere: 'It will go from your other devices too.',
  },
  sameName: 'Same name',
  duplicate: (name: string) => `“${name}” has the same barcode.`,
  openDuplicate: 'Open the other product',
  gone: { title: 'No longer here', message: 'This product has been deleted.' },
};
