import type { Dictionary } from '../dictionary/contract';
import { UNREAD_INK } from '../placeholders';
import type { LineCharacter } from '../records';
import { READABLE_CONFIDENCE } from '../segmentation/confidence';
import { isBar, likelierBar } from './bars';
import { type Rival, rivalsOf } from './rivals';
import { advantageOf, readableTexts } from './wordsAround';

/** With the words counted, a rival with these odds against the engine's choice replaces it, or makes it unreadable. */
const ODDS_TO = { replace: 4, doubt: 0.4 };
/** No word makes up for an engine's odds below these, so most characters cost no search of the dictionary. */
const HOPELESS_ODDS = 0.01;
/** The engine has already used the context, so the counts of words get less than their full weight. */
const WEIGHT_OF_COUNTS = 0.7;
/** The words may choose between two candidates only if the engine is this sure that it saw one of the two. */
const EITHER_OF_TWO = 0.8;
/** An engine that is torn between 一 and a dash has still seen a bar at this score. */
const SEEN_BAR = 0.4;
const DOUBTED = READABLE_CONFIDENCE - 0.1;

/** Where the engine was torn between two characters and only one makes a word, that one wins or both are doubted. */
export function settleLookAlikes(line: readonly LineCharacter[], dictionary: Dictionary): LineCharacter[] {
  const texts = readableTexts(line).map((text, index) =>
    isSeenBar(line[index]!) ? line[index]!.text : text,
  );

  /** The factor by which the words around raise or lower the rival's odds. It is 1 unless only one of the two fits. */
  function supportFor(rival: Rival, index: number): number {
    const { text } = line[index]!;
    if (isBar(text)) {
      const likelier = likelierBar(texts, index, dictionary);
      return likelier ? ODDS_TO.replace ** (likelier === rival.text ? 1 : -1) : 1;
    }
    const { joins, likelihood } = advantageOf([rival.text, text], texts, index, dictionary);
    return joins * likelihood > 0 ? 10 ** (WEIGHT_OF_COUNTS * likelihood) : 1;
  }

  function settle(rival: Rival, index: number): LineCharacter | undefined {
    const character = line[index]!;
    const { confidence } = character;
    // 一 and a dash are the same shape in sans-serif print, so no score tells them apart.
    const engineOdds = isSeenBar(character) ? 1 : rival.confidence / confidence;
    if (engineOdds < HOPELESS_ODDS) return undefined;
    const support = supportFor(rival, index);
    if (support === 1) return undefined;

    const odds = engineOdds * support;
    // Beside an unreadable character, the word that seems to be completed is too often misread itself.
    const isClear = [-2, -1, 1, 2].every((step) => texts[index + step] !== UNREAD_INK);
    // A look-alike that the engine did not name is our guess, so it can raise a doubt but never wins.
    const isOneOfTwo = rival === character.runnerUp && confidence + rival.confidence >= EITHER_OF_TWO;
    const canChoose = isSeenBar(character) || (isClear && isOneOfTwo);
    if (canChoose && odds >= ODDS_TO.replace)
      return { ...character, text: rival.text, confidence: READABLE_CONFIDENCE, runnerUp: undefined };
    if (canChoose && odds <= 1 / ODDS_TO.replace && confidence < READABLE_CONFIDENCE)
      return { ...character, confidence: READABLE_CONFIDENCE };
    return odds >= ODDS_TO.doubt ? { ...character, confidence: Math.min(confidence, DOUBTED) } : undefined;
  }

  return line.map((character, index) => {
    if (character.reason || character.confidence === 1) return character;
    for (const rival of rivalsOf(character)) {
      const settled = settle(rival, index);
      if (!settled) continue;
      // Two neighbours must not each be changed to complete a word with what the other was.
      texts[index] = readableTexts([settled])[0]!;
      return settled;
    }
    return character;
  });
}

function isSeenBar({ text, confidence, reason }: LineCharacter): boolean {
  return isBar(text) && confidence >= SEEN_BAR && !reason;
}
