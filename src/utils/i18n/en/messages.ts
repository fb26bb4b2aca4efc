export const messages = {
  saved: { reviewed: 'Saved to Collection', to_try: 'Saved to To try' },
  premium: 'Premium is yours',
  view: 'View',
  deleted: (name: string) => `Deleted “${name}”`,
  linked: (name: string, barcode: string) => `“${name}” now has the barcode ${barcode}`,
  undo: 'Undo',
  close: 'Hide message',
  duplicate: (owner: string) =>
    `Not put back: “${owner}” has the same barcode. Change that one first.`,
  limitReached: 'Not put back: the free plan is full. Delete a product or get Premium first.',
};
