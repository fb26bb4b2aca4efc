import type { Failure } from '@/utils/domain/failure';
import { advice } from './core';
import { number } from './number';

export const editor = {
  newTitle: 'New product',
  editTitle: 'Edit product',
  save: 'Save',
  name: 'Name',
  addSizeOrShade: 'Add the size or shade',
  shelf: 'Save to',
  brand: 'Brand',
  brandSuggestions: 'Suggestions',
  similarBrands: 'Brands with similar barcodes',
  alreadySaved: {
    reviewed: (name: string, brand: string) => `“${name}” by ${brand} is already in Collection.`,
    to_try: (name: string, brand: string) => `“${name}” by ${brand} is already in To try.`,
  },
  needsPremium: (limit: number) =>
    `The free plan keeps ${limit} products, so saving this one needs Premium.`,
  howWasIt: (name: string) => `How was “${name}”?`,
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
  saveFailed: (failure: Failure) => `Not saved, but your draft is still here. ${advice[failure]}`,
  notKept: 'This draft could not be stored. Save it before you close the app.',
  photoInterrupted: 'The photo was not ready when this draft closed. Add it again.',
  withoutPhoto: { title: 'The photo could not be added', save: 'Save without it' },
  keepForLater: 'Keep for later',
  confirmDiscard: {
    title: 'Discard changes?',
    discard: 'Discard',
    keep: 'Keep editing',
  },
  kept: {
    named: (name: string) => `Unsaved draft of “${name}”`,
    unnamed: 'Unsaved draft',
    continue: 'Continue draft',
    continued: 'Continuing your draft',
    discard: 'Discard draft',
    confirmDiscard: {
      title: 'Discard this draft?',
      discard: 'Discard',
      keep: 'Keep draft',
    },
  },
  duplicate: {
    title: 'This barcode is already saved',
    message: (name: string) => `It belongs to “${name}”. Opening it discards this draft.`,
    owner: (name: string) => `“${name}” has this barcode`,
    open: 'Open existing product',
  },
};
