export const home = {
  name: 'Pinyin Camera',
  tagline: 'Offline and private',
  about: 'About',
  takePhoto: 'Take photo',
  choosePhoto: 'Choose photo',
  opening: 'Opening the photo…',
  recent: 'Recent pages',
  empty: 'No pages yet. Take or choose a photo of printed Chinese.',
  listFailed: "Couldn't load your pages. Close the app and open it again.",
  lookupCount: (count: number): string => (count === 1 ? '1 lookup' : `${count} lookups`),
  damaged: 'Damaged page',
  damagedDetail: "Its record can't be read.",
  notInLibrary: 'Photo not saved to library.',
  openSettings: 'Open Settings',
  dismiss: 'Dismiss',
  chooseFormat: (formats: string[]): string =>
    `Choose a ${formats.slice(0, -1).join(', ')} or ${formats.at(-1)} photo.`,
  problems: {
    cameraDenied: {
      title: 'Camera access is off',
      text: 'The app needs the camera to photograph a page. Photos stay on this device. You can still choose one.',
    },
    cameraFailed: { title: "Couldn't open the camera", text: 'Try again, or choose a photo instead.' },
    unreadable: {
      title: 'This file is unreadable',
      text: 'It is empty, cut off or in another format.',
    },
    tooLarge: {
      title: 'This photo is too large',
      text: 'The limit is 100 MB and 120 megapixels. Choose a smaller one.',
    },
    notOpened: { title: "Couldn't open this photo", text: 'Part of the app failed to load. Try again.' },
    notSaved: {
      title: "Couldn't save this photo",
      text: 'The device may be full. Delete some pages to make room, then try again.',
    },
  },
} as const;

export const deletion = {
  delete: 'Delete',
  deletePage: 'Delete page',
  title: 'Delete this page?',
  consequences: {
    library: 'Its lookups go with it. The photo in your library stays.',
    original: 'Its lookups go with it. The original photo that you chose stays.',
    none: 'This is the only copy of the photo: it was not saved to your library. Its lookups go too.',
    unknown: 'This may be the only copy of the photo. Its lookups go too.',
  },
  cancel: 'Cancel',
  failed: "Couldn't delete this page. Try again.",
} as const;
