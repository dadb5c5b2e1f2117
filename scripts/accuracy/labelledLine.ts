/** What a line's labels say of one character. */
export interface Label {
  character: string;
  /** A space follows it. */
  endsWord: boolean;
  /** Its right syllable, in lower case. */
  syllable?: string;
  /** The first meaning of its word must contain one of these. */
  meanings?: string[];
}

const LABELLED_CHARACTER = /(\S)(?:\(([a-zà-ǜ]+)\))?(?:\{([^}]+)\})?(\s*)/giu;

/** Parses a line such as `他 长(zhǎng){grow} 得 快`. docs/words.md describes the format. */
export function parseLabelledLine(line: string): Label[] {
  return Array.from(line.matchAll(LABELLED_CHARACTER), ([, character = '', syllable, meanings, space]) => ({
    character,
    endsWord: Boolean(space),
    syllable: syllable?.toLowerCase(),
    meanings: meanings?.toLowerCase().split('|'),
  }));
}
