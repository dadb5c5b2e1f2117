import { realDictionary } from '../../../../tests/support/realDictionary';
import { tokenizeText } from '../tokenize';
import { meaningsOf } from './meaningsOf';

const dictionary = realDictionary();
const tokenOf = (word, line = word) => tokenizeText(line, dictionary).find((token) => token.text === word);
const sensesOf = (word) => meaningsOf(tokenOf(word), dictionary)[0].senses;

test('readings keep the order that the line gave them, each with its own senses', () => {
  const meanings = meaningsOf(tokenOf('行', '第三行'), dictionary);

  expect(meanings.map(({ reading }) => reading)).toEqual(['háng', 'xíng', 'héng']);
  expect(meanings[0].senses[0]).toContain('row');
  expect(meanings[1].senses.join()).toContain('to walk');
});

test('everyday senses come before surnames', () => {
  expect(sensesOf('高')[0]).toBe('high; tall');
  expect(sensesOf('高').at(-1)).toBe('surname Gao');
});

test('a second entry gives the senses of its parts', () => {
  expect(sensesOf('到了').slice(-2)).toEqual([
    expect.stringMatching(/^到 \(dào\): to/),
    expect.stringMatching(/^了 \(le\): .*completed action/),
  ]);
});

test('a word that is only its two parts leads with both', () => {
  const [{ senses }] = meaningsOf(tokenOf('都会', '我们都会去'), dictionary);
  expect(senses[0]).toBe('都: all; both + 会: will; can');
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

test('our own wording leads, and what it has said is not repeated', () => {
  expect(sensesOf('会')[0]).toBe('will; can');
  expect(sensesOf('会').join()).toContain('to know how to');
  expect(sensesOf('高')).not.toContain('tall');
});

test("an idiom's literal sense follows the one that it is used in", () => {
  const entry = { simplified: '甲', pinyinMarked: 'jiǎ', senses: ['lit. to add feet', 'to overdo it'] };
  const [{ senses }] = meaningsOf({ text: '甲', kind: 'word', readings: ['jiǎ'] }, { lookup: () => [entry] });
  expect(senses).toEqual(['to overdo it', 'literally to add feet']);
});

test('a word is not called a variant of itself', () => {
  expect(sensesOf('个').join()).not.toContain('variant');
});

test.each([
  ['冬', 'winter'],
  ['里', 'in; inside'],
  ['丑', 'ugly'],
  ['咸', 'salty'],
  ['兔子', 'rabbit'],
  ['家长', 'parent or guardian of a child'],
  ['刘', 'surname Liu'],
])('%s alone opens with "%s"', (word, sense) => {
  expect(sensesOf(word)[0]).toBe(sense);
});

describe('a sense that only points to another word', () => {
  test('gives way to the senses of a synonym, and comes last', () => {
    expect(sensesOf('一点儿')[0]).toBe('a little; a bit');
    expect(sensesOf('大伙儿')[0]).toMatch(/^everyone/);
    expect(sensesOf('一点儿').at(-1)).toBe('erhua variant of 一点 (yī diǎn)');
  });

  test('gains the meaning of the word that it is part of', () => {
    expect(sensesOf('蝴')[0]).toMatch(/^used in 蝴蝶 \(hú dié\): butterfly/);
  });

  test('ends where two words point to each other', () => {
    const entry = (simplified, other) => ({
      simplified,
      traditional: simplified,
      pinyinNumbered: 'jia3',
      pinyinMarked: 'jiǎ',
      senses: [`see ${other}[jia3]`],
    });
    const lookup = (word) => [word === '甲' ? entry('甲', '钾') : entry('钾', '甲')];
    const [{ senses }] = meaningsOf(
      { text: '甲', kind: 'word', readings: ['jiǎ'] },
      { ...dictionary, lookup },
    );
    expect(senses).toEqual(['see 钾 (jiǎ)']);
  });
});

test("a word made by a pattern opens with its base's meaning, or says what it is", () => {
  expect(sensesOf('弯弯')[0]).toMatch(/^curved/);
  expect(sensesOf('弯弯').at(-1)).toMatch(/^Wan Wan/);
  expect(sensesOf('连一连').filter((sense) => !sense.startsWith('to '))).toEqual([]);
  expect(sensesOf('鱼儿')[0]).toMatch(/^fish/);
  expect(sensesOf('两百零五')).toEqual(['the number 205']);
  expect(sensesOf('小明')).toEqual(['Xiao Ming (a name)']);
});

test('a reading with no senses is still listed', () => {
  expect(meaningsOf(tokenOf('祾'), dictionary)).toEqual([{ reading: 'líng', senses: [], adultSenses: [] }]);
});
