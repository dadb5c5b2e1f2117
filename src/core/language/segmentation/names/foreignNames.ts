import { MAX_WORD_LENGTH } from '../../dictionary/contract';
import type { FoundWord, Position } from '../contract';
import { firstWordOf } from '../wordsAhead';
import { RARE } from './fullNames';
import { COMMON_FOREIGN_CHARACTERS, FOREIGN_CHARACTERS, ONLY_INSIDE } from './nameCharacters';
import { nameOf, readingInName } from './nameOf';

/** After a number 克 is a gram, and 顿 a meal. */
const ENDS_IN_NUMBER = /[一二两三四五六七八九十百千万几半多\d]$/;

function spellsForeign(text: string | undefined): boolean {
  for (const character of text ?? '')
    if (!FOREIGN_CHARACTERS.has(character) && !COMMON_FOREIGN_CHARACTERS.has(character)) return false;
  return Boolean(text);
}

/** The pieces into which matching would cut a foreign name that began here: characters, names and rare words. */
function piecesAhead({ ahead, matched, dictionary }: Position): string[] {
  const pieces: string[] = [];
  let length = 0;
  for (let piece = matched; spellsForeign(piece); piece = firstWordOf(ahead.slice(length), dictionary)) {
    const { classes, commonness } = dictionary.factsOf(piece);
    length += piece.length;
    if (length > MAX_WORD_LENGTH || (piece.length > 1 && commonness > RARE && !classes.includes('name')))
      break;
    // A longer name is whole already, and what stands before it is another name.
    if (piece.length > 2 && pieces.length > 0) break;
    pieces.push(piece);
  }
  return pieces;
}

/** An everyday word beside a name that the dictionary has is that word: 比|杰克, 汤姆|拉. */
function isOutside(piece = '', neighbour = ''): boolean {
  return ONLY_INSIDE.has(piece) || (COMMON_FOREIGN_CHARACTERS.has(piece) && neighbour.length > 1);
}

/** A foreign name that the dictionary lacks, known by the characters that spell it: 桑娜, 安利柯. */
export function foreignName(position: Position): FoundWord | undefined {
  const { ahead, matched, before, dictionary } = position;
  if (!spellsForeign(ahead[matched.length]) || ENDS_IN_NUMBER.test(before.at(-1)?.text ?? ''))
    return undefined;
  const pieces = piecesAhead(position);
  while (isOutside(pieces.at(-1), pieces.at(-2))) pieces.pop();
  const isForeign = pieces.some((piece) => FOREIGN_CHARACTERS.has(piece));
  if (pieces.length < 2 || !isForeign || isOutside(pieces[0], pieces[1])) return undefined;
  const text = pieces.join('');
  return nameOf(text, [readingInName(text, dictionary)], 'characters that spell foreign names');
}
