export const word = {
  close: 'Close',
  unknown: 'Not in the dictionary.',
  dictionaryFailed: "Couldn't open the dictionary. Close this and try again.",
} as const;
