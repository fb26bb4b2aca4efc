import { number } from './number';

export const editor = {
  newTitle: 'New product',
  editTitle: 'Edit product',
  save: 'Save',
  name: 'Name',
  brand: 'Brand',
  brandSuggestions: 'Suggestions',
  category: 'Category',
  chooseCategory: 'Choose',
  rating: 'Rating',
  note: 'Note',
  noteHint: { reviewed: 'What did you think?', to_try: 'Why do you want to try it?' },
  barcode: 'Barcode',
  scanBarcode: 'Read with camera',
  required: {
    name: 'Name is required',
    brand: 'Brand is required',
    categoryKey: 'Category is required',
    rating: 'Rating is required',
  },
  tooLong: (limit: number, length: number) =>
    `Use at most ${number(limit)} characters. This has ${number(length)}.`,
  saveFailed:
    'The product could not be saved, but your draft is still here. Check that there is free space and try again.',
  confirmDiscard: {
    title: 'Discard changes?',
    message: 'What you entered will not be saved.',
    discard: 'Discard',
    keep: 'Keep editing',
  },
  duplicate: {
    title: 'This barcode is already saved',
    message: (name: string) => `It belongs to “${name}”. Opening it discards this draft.`,
    open: 'Open existing product',
  },
};
