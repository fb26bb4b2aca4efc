import type { Failure } from '@/utils/domain/failure';
import { advice } from './core';
import { list } from './list';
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
  savedRating: 'Saved rating',
  useSame: (fields: string[]) => `Use the same ${list(fields)}`,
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
  photoInterrupted: 'The photo was not ready when this draft closed. Add it again.',
  withoutPhoto: { title: 'The photo could not be added', save: 'Save without it' },
  finishLater: 'Finish later',
  confirmDiscard: {
    title: 'Discard changes?',
    discard: 'Discard',
    keep: 'Keep editing',
  },
  duplicate: {
    title: 'This barcode is already saved',
    message: (name: string) => `It belongs to “${name}”.`,
    kept: 'If you open it, your changes here are kept as a draft.',
    carried: (fields: string[]) => `Opening it carries over your ${list(fields)}.`,
    lost: (fields: string[]) => `The ${list(fields)} of this draft would be lost.`,
    owner: (name: string) => `“${name}” has this barcode`,
    open: 'Open existing product',
  },
};

export const drafts = {
  named: (name: string) => `Unsaved draft of “${name}”`,
  unnamed: (clues: string[]) => ['Unsaved draft', ...clues].join(' · '),
  position: (place: number, count: number) => `${number(place)} of ${number(count)}`,
  next: 'next draft',
  continue: 'Continue draft',
  discard: 'Discard draft',
  continueOr: {
    start: 'Continue it, or discard it and start a new product?',
    startNamed: (name: string) => `Continue it, or discard it and start “${name}”?`,
    copy: 'Continue it, or discard it and start another size or shade?',
    edit: 'Continue it, or discard it and edit the product as it is saved?',
    rate: (stars: string) => `Continue it, or discard it and give the saved product ${stars}?`,
    addOpinion:
      'This draft is an older one. Continue it, and keep your new draft for later? Or discard it, and add the new one to the saved product?',
  },
  continued: 'Continuing your draft',
  opinionAdded: 'What you entered is added to the saved product. Save to keep it.',
  notStored: (failure: Failure) =>
    `This draft could not be stored, and will be lost if the app closes.${failure === 'noSpace' ? ' This device is out of space.' : ''}`,
  confirmDiscard: { title: 'Discard this draft?', discard: 'Discard', keep: 'Keep draft' },
  losses: (fields: string[]) => `You will lose the unsaved ${list(fields)}.`,
  lossesIfDiscarded: (fields: string[]) =>
    `If you discard it, you will lose its unsaved ${list(fields)}.`,
  fields: {
    status: 'shelf',
    name: 'name',
    brand: 'brand',
    categoryKey: 'category',
    rating: 'rating',
    note: 'note',
    barcode: 'barcode',
    photo: 'photo',
  },
};
