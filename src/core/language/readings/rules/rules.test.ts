import { readFileSync } from 'node:fs';

import { ASSET_PATH } from '../../../../../scripts/dictionary/builtDictionary';
import { realDictionary } from '../../../../../tests/support/realDictionary';
import { CUT_RULES } from '../../segmentation/cutRules';
import { tokenizeText } from '../../tokenize';
import { ruledText } from '../contextReading';
import { distinctReadings } from '../distinctReadings';
import { isDoubtfulWithoutContext } from '../doubt';
import { wordsInVerse } from '../verse';
import { fitsAnyPattern } from '../wordPatterns';
import { VERSE_RULES } from './verse';
import { CONTEXT_RULES } from './';

const RULES = [...CONTEXT_RULES, ...VERSE_RULES];
const dictionary = realDictionary();
const readingsOf = (word) =>
  distinctReadings(dictionary.lookup(word)).map((reading) => reading.toLowerCase());
const describeLine = (tokens) =>
  tokens.map(({ text, readings }) => (readings.length > 1 ? `${text}(${readings[0]})` : text)).join(' ');

/** A word's first reading and its doubt, if the rules lacked the `skipped` pattern. */
function outcomeOf(line, index, isVerse, skipped) {
  const text = ruledText(line[index]);
  const rule = [...(isVerse ? VERSE_RULES : []), ...CONTEXT_RULES].find(({ read, when }) => {
    const patterns = when.filter((each) => each !== skipped).map(([pattern]) => pattern);
    return text in read && fitsAnyPattern(patterns, line, index, dictionary);
  });
  const readings = readingsOf(text);
  return rule
    ? `${rule.read[text]} ${rule.isGuess ?? false}`
    : `${readings[0]} ${isDoubtfulWithoutContext(text, readings, dictionary)}`;
}

describe.each(RULES.map((rule) => [Object.entries(rule.read).flat().slice(0, 4).join(' '), rule]))(
  '%s',
  (_, { read, when, counterExamples }) => {
    const covers = (word) => ruledText(word) in read;
    const leads = (word) => `${word.readings[0].toLowerCase()} `.startsWith(`${read[ruledText(word)]} `);

    test('chooses among readings that the dictionary has', () => {
      const stale = Object.keys(read).filter(
        (word) => !readingsOf(word).includes(read[word]) || readingsOf(word).length < 2,
      );
      expect(stale).toEqual([]);
    });

    test.each(when)('%s fits its example, whose word then has this reading', (pattern, example) => {
      const line = tokenizeText(example, dictionary);
      const fitting = line.filter(
        (word, index) => covers(word) && fitsAnyPattern([pattern], line, index, dictionary),
      );
      expect(fitting.length > 0 && fitting.every(leads) ? 'right' : describeLine(line)).toBe('right');
    });

    test.each(when)(
      '%s decides its example, which without it reads otherwise or is in doubt',
      (pattern, example) => {
        const line = tokenizeText(example, dictionary);
        const verse = wordsInVerse(line);
        const changed = line.filter((word, index) => {
          const outcome = (skipped) => outcomeOf(line, index, verse.has(word), skipped);
          return covers(word) && outcome() !== outcome(when.find(([each]) => each === pattern));
        });
        expect(changed).not.toEqual([]);
      },
    );

    test('has counter-examples, whose word has another reading', () => {
      const wrong = counterExamples
        .map((example) => tokenizeText(example, dictionary))
        .filter((line) => {
          const covered = line.filter(covers);
          return covered.length === 0 || covered.some(leads);
        });
      expect(counterExamples).not.toEqual([]);
      expect(wrong.map(describeLine)).toEqual([]);
    });
  },
);

describe('the choices in patterns', () => {
  const choices = [
    ...new Set(
      [...RULES, ...CUT_RULES].flatMap(({ when }) => when.flatMap(([pattern]) => pattern.split(/[\s_&|!…]/))),
    ),
  ].filter((choice) => choice && choice !== '#');

  test('each literal is a word that the segmenter can emit', () => {
    const literals = choices.filter((choice) => !/[*<?]/.test(choice));
    expect(literals.filter((literal) => tokenizeText(literal, dictionary).length !== 1).join(' ')).toBe('');
  });

  test('each beginning or ending is that of some headword', () => {
    const headwords = `\n${readFileSync(ASSET_PATH, 'utf8').replace(/\t.*/g, '')}`;
    const affixes = choices.filter((choice) => choice.includes('*'));
    const inHeadwords = (affix) =>
      affix.startsWith('*') ? `${affix.slice(1)}\n` : `\n${affix.slice(0, -1)}`;
    expect(affixes.filter((affix) => !headwords.includes(inHeadwords(affix))).join(' ')).toBe('');
  });
});
