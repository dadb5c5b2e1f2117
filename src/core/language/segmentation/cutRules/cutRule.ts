/** Cuts a matched word in two where its neighbours show that two words spell it by chance. */
export interface CutRule {
  /**
   * What is cut, parted by spaces. A dot marks the cut and `?` is any character: 地·上, 上·?. The text may run on
   * beyond the matched word: ?·?着.
   */
  cuts: string;
  /** A term of a pattern, which the matched word must fit. */
  whole?: string;
  /** Each pattern describes the line once it is cut, with `_` for the first word, and has a line that needs it. */
  when: [pattern: string, example: string][];
  /** Lines in which the word is meant, and stays whole. */
  counterExamples: string[];
}

/** The cut after each of these characters, whatever follows it. */
export function after(characters: Iterable<string>): string {
  return Array.from(characters, (character) => `${character}·?`).join(' ');
}

/** A verb of one character. The dictionary classes a character by its first reading, so some are listed. */
export const ONE_VERB = '?&<verb>|数|长|种|背|盛|系|量|弹|铺';
