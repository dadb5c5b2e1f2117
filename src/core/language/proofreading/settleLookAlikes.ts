import { GAP, UNREAD_INK } from '@/core/text/placeholders';
import type { LineCharacter } from '@/core/records';
import { isReadable } from '@/core/text/confidence';
import type { Dictionary } from '../dictionary/contract';
import { isBar, likelierBar } from './bars';
import { areLookAlikes, isSeenBar, rivalsOf, type Rival } from './rivals';
import { advantageOf, readableTexts } from './wordsAround';

/** With the words counted, a rival with these odds against the engine's choice replaces it, or makes it unreadable. */
const ODDS_TO = { replace: 4, doubt: 0.4 };
/** The engine has already used the context, so the counts of words get less than their full weight. */
const WEIGHT_OF_COUNTS = 0.7;
const SURE_ALONE = 0.8;

/** Where the engine was torn between two characters and only one makes a word, that one wins or both are doubted. */
export function settleLookAlikes(line: readonly LineCharacter[], dictionary: Dictionary): LineCharacter[] {
  const texts = readableTexts(line).map((text, index) =>
    isSeenBar(line[index]!) ? line[index]!.text : text,
  );

  /** The factor by which the words around raise or lower the rival's odds, if they tell the two apart. */
  function supportFor(rival: Rival, index: number): number | undefined {
    const { text } = line[index]!;
    if (isBar(text)) {
      const likelier = likelierBar(texts, index, dictionary);
      return likelier && (likelier === rival.text ? Infinity : 0);
    }
    const { joins, likelihood } = advantageOf([rival.text, text], texts, index, dictionary);
    return joins * likelihood > 0 ? 10 ** (WEIGHT_OF_COUNTS * likelihood) : undefined;
  }

  function settle(rival: Rival, index: number): LineCharacter | undefined {
    const character = line[index]!;
    const { text } = character;
    const support = supportFor(rival, index);
    // No word vouches for a character that stands alone, as in a list of look-alikes to be told apart.
    const isAlone = [-1, 1].every((step) => (texts[index + step] ?? GAP) === GAP);
    if (
      isAlone &&
      rival.isClose &&
      !isBar(text) &&
      areLookAlikes(text, rival.text) &&
      character.confidence < SURE_ALONE
    )
      return { ...character, doubt: 'lookAlike' };
    if (support === undefined) return undefined;
    const odds = rival.odds * support;
    // Beside an unreadable character, the word that seems to be completed is too often misread itself.
    const isClear = isBar(text) || [-2, -1, 1, 2].every((step) => texts[index + step] !== UNREAD_INK);
    if (rival.isClose && isClear) {
      const settled: LineCharacter = { ...character, confirmedBy: 'words' };
      if (odds >= ODDS_TO.replace) return { ...settled, text: rival.text, runnerUp: undefined };
      if (odds <= 1 / ODDS_TO.replace && !isReadable(character)) return settled;
    }
    const isDoubted = support > 1 && odds >= ODDS_TO.doubt;
    return isDoubted ? { ...character, doubt: 'lookAlike' } : undefined;
  }

  return line.map((character, index) => {
    // A traditional form makes no word, so its simplified form would always win.
    const isTraditional = dictionary.simplifiedFormOf(character.text) !== undefined;
    if (character.doubt || isTraditional) return character;
    for (const rival of rivalsOf(character, dictionary)) {
      const settled = settle(rival, index);
      if (!settled) continue;
      // Two neighbours must not each be changed to complete a word with what the other was.
      texts[index] = readableTexts([settled])[0]!;
      return settled;
    }
    return character;
  });
}
