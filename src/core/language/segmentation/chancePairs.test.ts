import { realDictionary } from '../../../../tests/support/realDictionary';
import { CHANCE_PAIR_RULES } from './chancePairRules';
import { tokenizeText } from '../tokenize';

const dictionary = realDictionary();
const wordsOf = (line) => tokenizeText(line, dictionary).map(({ text }) => text);

describe.each(CHANCE_PAIR_RULES.map((rule) => [rule.words, rule]))('%s', (_, rule) => {
  const words = rule.words.split(' ');
  const spelledIn = (line) => words.find((word) => line.includes(word));

  test('are headwords that can be matched inside a clause', () => {
    const isMatched = (word) =>
      dictionary.factsOf(word).commonness > 0 && !dictionary.factsOf(word).onlyAlone;
    expect(words.filter((word) => !isMatched(word)).join(' ')).toBe('');
  });

  test.each(rule.when.map(([, example]) => example))('are two words in %s', (example) => {
    expect(wordsOf(example)).toContain(spelledIn(example).charAt(0));
    expect(wordsOf(example)).not.toContain(spelledIn(example));
  });

  test.each(rule.counterExamples)('stay whole in %s', (example) => {
    expect(wordsOf(example)).toContain(spelledIn(example));
  });
});
