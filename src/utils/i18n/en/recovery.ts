export const recovery = {
  inUse: {
    title: 'Already open in another tab',
    message: 'Beauty Log works in one tab at a time. Close the other tab, then try again.',
  },
  newer: {
    title: 'Update Beauty Log',
    message: 'Your collection was saved by a newer version. Nothing has been changed.',
  },
  damaged: {
    title: 'Your collection could not be opened',
    message:
      'Its file is damaged. Nothing has been deleted. If trying again does not help, you can start afresh.',
  },
  noSpace: {
    title: 'This device is out of space',
    message: 'Nothing has been deleted or replaced. Free some space, then try again.',
  },
  unreadable: {
    title: 'Your collection could not be opened',
    message: 'Nothing has been deleted or replaced. Try again, or restart the app.',
  },
  unexpected: {
    title: 'Something went wrong',
    message: 'Your saved products are safe.',
  },
};

export const startAfresh = {
  action: 'Start afresh',
  title: 'Start with an empty collection?',
  message:
    'The damaged file and its photos are set aside on this device, and never deleted. Products that were synced come back by themselves, and a backup can be restored under More. Any others will not be shown.',
  failed: {
    noSpace: 'Nothing was changed, because this device is out of space. Free some and try again.',
    unexpected: 'That did not work, and nothing was changed. The error report can show why.',
  },
};

export const errorReport = {
  title: 'Error report',
  intro:
    'The last few errors on this device: where each happened and of what kind. It holds nothing about your products, and is sent nowhere unless you share it.',
  empty: 'No errors have been recorded.',
  share: 'Share',
  shareFailed: 'The report could not be shared. You can select its text and copy it.',
};
