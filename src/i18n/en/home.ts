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
  problems: {
    cameraDenied: {
      title: 'Camera access is off',
      text: 'The app needs the camera to photograph a page. Photos stay on this device. You can still choose one.',
    },
    cameraFailed: { title: "Couldn't open the camera", text: 'Try again, or choose a photo instead.' },
    unreadable: {
      title: 'This file is unreadable',
      text: 'It is empty, cut off, or not a kind of photo that can be opened here. Choose another.',
    },
    tooLarge: {
      title: 'This photo is too large',
      text: 'The limit is 100 MB and 120 megapixels. Choose a smaller one.',
    },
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
  text: 'Its lookups go with it. The photo in your library stays.',
  cancel: 'Cancel',
  failed: "Couldn't delete this page. Try again.",
} as const;
