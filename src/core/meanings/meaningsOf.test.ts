import { realDictionary } from '../../../tests/support/realDictionary';
import { tokenizeText } from '../segmentation/tokenize';
import { meaningsOf } from './meaningsOf';

const dictionary = realDictionary();
const tokenOf = (word, line = word) => tokenizeText(line, dictionary).find((token) => token.text === word);
const sensesOf = (word) => meaningsOf(tokenOf(word), dictionary)[0].senses;

test('readings keep the order that the line gave them, each with its own senses', () => {
  const meanings = meaningsOf(tokenOf('行', '第三行'), dictionary);

  expect(meanings.map(({ reading }) => reading)).toEqual(['háng', 'xíng', 'héng']);
  expect(meanings[0].senses[0]).toContain('row');
  expect(meanings[1].senses[0]).toContain('to walk');
});

test('everyday senses come before surnames', () => {
  expect(sensesOf('高')[0]).toBe('high');
  expect(sensesOf('高').at(-1)).toBe('surname Gao');
});

test('a second entry gives the senses of its parts', () => {
  expect(sensesOf('到了')).toEqual([expect.stringMatching(/^到: to /), '了: (completed action marker)']);
});

test('a token that is no word has no meanings', () => {
  expect(tokenizeText('學A。', dictionary).flatMap((token) => meaningsOf(token, dictionary))).toEqual([]);
});

describe('a token stored under an older dictionary', () => {
  const stored = tokenOf('长', '很长');
  const [chang, zhang] = dictionary.lookup('长');
  const meaningsUnder = (entries) => meaningsOf(stored, { lookup: () => entries });

  test('is unchanged by rows that moved', () => {
    expect(meaningsUnder([zhang, chang])).toEqual(meaningsOf(stored, dictionary));
  });

  test('gains a row that was added, and loses a reading that was withdrawn', () => {
    const added = { ...zhang, pinyinNumbered: 'zhang4', pinyinMarked: 'zhàng', senses: ['surplus'] };
    expect(meaningsUnder([added, chang]).map(({ reading }) => reading)).toEqual(['cháng', 'zhàng']);
  });

  test('has no meanings once its word is gone', () => {
    expect(meaningsUnder([])).toEqual([]);
  });
});

test('a word is not called a variant of itself', () => {
  expect(sensesOf('个').join()).not.toContain('variant');
});
