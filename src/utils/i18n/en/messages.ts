export const messages = {
  saved: {
    reviewed: (name: string) => `Saved “${name}” to Collection`,
    to_try: (name: string) => `Saved “${name}” to To try`,
  },
  view: 'View',
  deleted: (name: string) => `Deleted “${name}”`,
  linked: (name: string, barcode: string) => `“${name}” now has the barcode ${barcode}`,
  undo: 'Undo',
  duplicate: (name: string, owner: string) =>
    `“${name}” cannot be put back while “${owner}” has its barcode.`,
  limitReached: (name: string) =>
    `“${name}” cannot be put back while the free plan is full. Delete a product, or get Premium.`,
};
