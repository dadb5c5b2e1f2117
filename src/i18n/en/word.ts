export const word = {
  close: 'Close',
  unknown: 'Not in the dictionary.',
  noMeaning: 'The dictionary gives this reading, but no meaning for it.',
  dictionaryFailed: "Couldn't open the dictionary. Close this and try again.",
  doubtful: 'We are not sure which reading is meant here. Choose the one whose meaning fits.',
  saidHere: 'In this line it is said',
  characters: 'Characters',
  moreMeanings: 'More meanings',
  formedFrom: {
    briefAction: (base: string) => `The verb ${base}, done briefly or as a try.`,
    doubled: (base: string) => `The doubled form of ${base}.`,
    erhua: (base: string) => `${base} with the ending 儿, which hardly changes its meaning.`,
  },
} as const;
