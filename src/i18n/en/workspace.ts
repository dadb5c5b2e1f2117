export const workspace = {
  photo: 'Photo of the page',
  photoGone: 'The photo is gone, but its lookups are still here.',
  noPhoto: 'Nothing more can be read without the photo. Go back to take or choose it again.',
  undo: 'Undo',
  redo: 'Redo',
  position: (shown: number, total: number): string => `Lookup ${shown} of ${total}`,
  hint: 'Drag a finger over a line of Chinese. Two fingers move and zoom the page.',
  strokeHints: {
    tap: 'Drag a finger along a line to read it.',
    tooShort: 'Too short. Zoom in with two fingers, or drag further.',
    tooShortZoomedIn: 'Too short. Drag a little further along the line.',
    swipe: 'Two fingers move the page. One finger highlights a line.',
  },
  swiped: 'No line there. Two fingers move the page.',
  more: 'More',
  moreBelow: 'More below',
  raisePanel: 'Raise the panel',
  waiting: 'Reading',
  cropAdvice:
    'This picture is so long that it had to be shrunk. Crop it to the part you need, then choose it again.',
  nothingFound: 'No printed Chinese found here. Try a clearer photo or a tighter highlight.',
  tooMuch: 'That is too much to read at once. Highlight a line or a few lines.',
  failed: "Couldn't read this. Try again.",
  damagedLookup: "This lookup's record is damaged. Highlight the line again.",
  noRecognizer:
    "This build has no text recogniser, so it can't read. Expo Go lacks it: use a full build of the app.",
  damaged: {
    title: "Couldn't open this page",
    text: 'Its record is damaged. Your other pages are not affected.',
  },
} as const;

export const ruby = {
  severalReadings: 'several readings',
  cantRead: "can't read",
  cantReadBecause: { traditional: "can't read (traditional)", tooSmall: "can't read (too small)" },
  tooSmallAdvice: 'The print is too small in this photo. Take a closer one.',
  notSure: 'not sure which',
  or: 'or',
  onAnotherLine: 'grey: on another line',
  blank: 'blank',
  unknown: 'not in the dictionary',
} as const;
