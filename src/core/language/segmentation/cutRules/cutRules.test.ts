import { realDictionary } from '../../../../../tests/support/realDictionary';
import { segmentText } from '../../tokenize';
import { CUT_RULES } from '.';

const dictionary = realDictionary();
const describeCuts = (line) =>
  segmentText(line, dictionary)
    .map(({ text, cause }) => (cause?.step === 'rule' ? `${text}[${cause.detail}]` : text))
    .join(' ');

describe.each(CUT_RULES.map((rule) => [rule.cuts.slice(0, 20), rule]))('%s', (_, rule) => {
  const cuts = rule.cuts.split(' ');

  test('cuts headwords that can be matched inside a clause', () => {
    const isMatched = (word) => dictionary.lookup(word).length > 0 && !dictionary.factsOf(word).parts;
    expect(cuts.filter((cut) => !cut.includes('?') && !isMatched(cut.replace('·', '')))).toEqual([]);
  });

  // A pattern whose example is settled by the dictionary, or by an earlier pattern, decides nothing.
  test.each(rule.when)('%s decides the cut of %s', (pattern, example) => {
    expect(describeCuts(example)).toContain(` where ${pattern}]`);
  });

  test.each(rule.counterExamples)('leaves %s as it is matched', (example) => {
    expect(describeCuts(example)).not.toContain('[');
  });
});
