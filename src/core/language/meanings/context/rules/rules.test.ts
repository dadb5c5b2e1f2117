import { realDictionary } from '../../../../../../tests/support/realDictionary';
import { tokenizeText } from '../../../tokenize';
import { firstSenseOf, meaningsOf } from '../../meaningsOf';
import { fittingRules, rulesByWord } from '../ruledSenses';
import { settingOf, wordInLine } from '../wordInLine';
import { SENSE_RULES } from '.';

const dictionary = realDictionary();

/** Whether the rule gives a word of its example its first sense, which would be another without it. */
function decidesExample(rule) {
  const line = tokenizeText(rule.example, dictionary);
  return line.some((token) => {
    const [first, next] = fittingRules(settingOf(wordInLine(token, line), dictionary));
    return (
      first === rule &&
      firstSenseOf(meaningsOf(token, dictionary, line)) === rule.wording &&
      (next?.wording ?? firstSenseOf(meaningsOf(token, dictionary))) !== rule.wording
    );
  });
}

test('each pattern decides its example', () => {
  // A pattern that several words share has an example of one of them.
  const deciding = new Map();
  for (const rule of Object.values(rulesByWord()).flat()) {
    const name = `${rule.pattern.slice(0, 40)} in ${rule.example}: ${rule.wording}`;
    deciding.set(name, deciding.get(name) || decidesExample(rule));
  }
  expect(deciding.size).toBeGreaterThan(500);
  expect([...deciding].filter(([, decides]) => !decides).map(([name]) => name)).toEqual([]);
});

test('each key is a word and reading of the dictionary, and is in one table only', () => {
  const keys = SENSE_RULES.flatMap(Object.keys).flatMap((words) => words.split('|'));
  const unknown = keys.filter((key) => {
    const [word, reading] = key.split(/[()]/);
    return !dictionary.lookup(word).some(({ pinyinMarked }) => !reading || pinyinMarked === reading);
  });
  expect(unknown).toEqual([]);
  expect(keys.filter((key, index) => keys.indexOf(key) < index)).toEqual([]);
});

test('each Chinese word that a pattern asks for is in the dictionary', () => {
  const patterns = Object.values(rulesByWord()).flatMap((rules) => rules.map(({ pattern }) => pattern));
  const choices = new Set(patterns.flatMap((pattern) => pattern.split(/[\s_&|!…]/)));
  const words = [...choices].filter((choice) => /^\p{Script=Han}+$/u.test(choice));
  expect(words.filter((word) => dictionary.lookup(word).length === 0).join(' ')).toBe('');
});
