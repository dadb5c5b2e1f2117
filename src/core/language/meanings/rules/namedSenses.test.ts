import { realDictionary } from '../../../../../tests/support/realDictionary';
import { orderedSenses } from '../orderedSenses';
import { senseNamed } from '../sense';
import { SENSE_RULES } from '.';

test('each rule names a sense that its word has', () => {
  const dictionary = realDictionary();
  const absent = SENSE_RULES.flatMap(({ lead }) => Object.entries(lead)).filter(
    ([word, name]) => !senseNamed(name, orderedSenses(dictionary.lookup(word), dictionary)),
  );
  expect(absent).toEqual([]);
});
