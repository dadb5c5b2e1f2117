import { uniqBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import { holdsChinese } from '@/core/text/chinese';
import { UNREAD_INK } from '@/core/text/placeholders';
import type { LineCharacter } from '@/core/records';
import { isReadable } from '@/core/text/confidence';
import type { Dictionary } from '../dictionary/contract';
import { advantageOf, readableTexts } from './wordsAround';

/** Blurred print of either script gives any character at a lower score. */
const LEAST_TELLING_CONFIDENCE = 0.4;
/**
 * An engine that learnt mostly simplified print seldom names a traditional form, so a weak one counts for more.
 * One is never enough, since Kai's 来 looks like 來.
 */
const TRADITIONAL_RUNNER_UP = { weight: 3, most: 0.25 };
/** Such an engine also gives the simplified form for some traditional print, so that form counts for less. */
const SIMPLIFIED_WEIGHT = 0.5;
/** In characters: by how much the traditional evidence must outweigh the simplified. */
const LEAST_LEAD = 0.3;
/** A line with fewer simplified forms may be traditional print that the engine has simplified in part. */
const LEAST_SIMPLIFIED_TO_FOLD = 3;

/**
 * Judges the script by the whole line. In a traditional line every character is flagged, since the engine's answers
 * for the rest cannot be trusted. In a simplified line a stray traditional form is folded where it completes a word.
 */
export function settleScript(
  line: readonly LineCharacter[],
  dictionary: Dictionary,
): readonly LineCharacter[] {
  const traditional = sumBy(
    uniqBy(line, ({ text }) => text),
    (character) => traditionalEvidence(character, dictionary),
  );
  if (traditional === 0) return line;
  const simplified = line.filter((character) => isSurelySimplified(character, dictionary)).length;
  if (traditional - SIMPLIFIED_WEIGHT * simplified >= LEAST_LEAD) return line.map(flagAsTraditional);
  return simplified >= LEAST_SIMPLIFIED_TO_FOLD ? foldVariants(line, dictionary) : line;
}

function traditionalEvidence({ text, confidence, runnerUp }: LineCharacter, dictionary: Dictionary): number {
  const form = dictionary.simplifiedFormOf(text);
  const isTornBetweenForms =
    runnerUp && (form === runnerUp.text || dictionary.simplifiedFormOf(runnerUp.text) === text);
  if (confidence + (isTornBetweenForms ? runnerUp.confidence : 0) < LEAST_TELLING_CONFIDENCE) return 0;
  if (form) return confidence;
  if (!isTornBetweenForms) return 0;
  return Math.min(TRADITIONAL_RUNNER_UP.weight * runnerUp.confidence, TRADITIONAL_RUNNER_UP.most);
}

/** A form that traditional print never uses: 学, but not 生 or 后. */
function isSurelySimplified(character: LineCharacter, dictionary: Dictionary): boolean {
  const { text, runnerUp } = character;
  // An engine that names a second choice for a character has some doubt of it.
  if (!isReadable(character) || runnerUp || !holdsChinese(text)) return false;
  const entries = dictionary.lookup(text);
  return entries.length > 0 && entries.every(({ traditional }) => traditional !== text);
}

function flagAsTraditional(character: LineCharacter): LineCharacter {
  const isFlagged = holdsChinese(character.text) || !isReadable(character);
  return isFlagged && character.doubt !== 'tooSmall' ? { ...character, doubt: 'traditional' } : character;
}

/** ML Kit has one model for both scripts, and for simplified 奥 may give 奧, or 奧奥. */
function foldVariants(line: readonly LineCharacter[], dictionary: Dictionary): LineCharacter[] {
  const texts = readableTexts(line);
  return line.flatMap((character, index) => {
    const form = dictionary.simplifiedFormOf(texts[index]!);
    if (!form) return [character];
    const twin = [index - 1, index + 1].find((other) => texts[other] === form);
    const makesWord = (among: readonly string[], at: number): boolean =>
      advantageOf([form, UNREAD_INK], among, at, dictionary).joins > 0;
    // A doubled character is tried first: 媽妈 is 妈妈.
    if (twin === undefined || dictionary.factsOf(form + form).commonness > 0)
      return [makesWord(texts, index) ? { ...character, text: form } : character];
    const withoutVariant = texts.filter((_, other) => other !== index);
    return makesWord(withoutVariant, Math.min(index, twin)) ? [] : [character];
  });
}
