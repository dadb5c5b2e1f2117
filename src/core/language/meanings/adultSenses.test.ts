import { readFileSync } from 'node:fs';
import path from 'node:path';

import { realDictionary } from '../../../../tests/support/realDictionary';
import { distinctReadings } from '../readings/distinctReadings';
import { tokenizeText } from '../tokenize';
import { characterMeanings } from './characterMeanings';
import { meaningsOf } from './meaningsOf';

const dictionary = realDictionary();
const wordToken = (text) => ({ text, kind: 'word', readings: distinctReadings(dictionary.lookup(text)) });
const withheld = (word) => meaningsOf(wordToken(word), dictionary).flatMap(({ adultSenses }) => adultSenses);
const inView = (word) => [
  ...meaningsOf(wordToken(word), dictionary).flatMap(({ senses }) => senses),
  ...characterMeanings(wordToken(word), dictionary).map(({ sense }) => sense ?? ''),
];

// This is written apart from the build's own patterns, so that a mistake in those cannot hide itself.
const UNFIT =
  /\(vulgar|slang|fuck|shit|damn|bitch|cunt|\bdick|schlong|\btits?\b|boob|breasts|penis|vulva|genital|testic|\banus|\bsemen|sperm|prostitut|brothel|porn|erotic|lewd|\blust\b|lecher|cuckold|condom\b|virgin|homosex|lesbian|sexual|have sex|blowjob|masturb|menstruation\)|屄|肏|屌/i;

test('no word of the school vocabulary opens with a vulgar or sexual sense in view', () => {
  const words = readFileSync(path.join(__dirname, 'schoolVocabulary.txt'), 'utf8')
    .replace(/^#.*/gm, '')
    .trim()
    .split(/\s+/);
  expect(words.length).toBeGreaterThan(900);
  expect(words.filter((word) => inView(word).length === 0)).toEqual([]);
  const unfit = words.flatMap((word) =>
    inView(word)
      .filter((sense) => UNFIT.test(sense))
      .map((sense) => `${word}: ${sense}`),
  );
  expect(unfit).toEqual([]);
});

test.each([
  ['小鸟', /penis/],
  ['奶奶', /breasts/],
  ['鸭子', /prostitute/],
  ['鸡', /prostitute/],
  ['日', /vulgar/],
  ['冰', /methamphetamine/],
  ['逼', /variant of 屄/],
])('%s keeps %s for whoever asks for more', (word, sense) => {
  expect(withheld(word).join()).toMatch(sense);
  expect(inView(word).join()).not.toMatch(sense);
});

test.each([
  '奶奶的头发白了',
  '他妈的手机响了',
  '我有一把小雨伞',
  '弟弟爱吃豆腐',
  '我靠在墙上',
  '这是我妈的书',
])('the words of %s spell no swearing or slang by chance', (text) => {
  const senses = tokenizeText(text, dictionary).flatMap((token) => inView(token.text));
  expect(senses.filter((sense) => UNFIT.test(sense) || /blast it|liberties/.test(sense))).toEqual([]);
});

test('a pointer takes over which senses are withheld', () => {
  expect(inView('花儿')[0]).toBe('flower');
  expect(withheld('花儿')).toEqual(withheld('花'));
  expect(withheld('花儿')).not.toEqual([]);
});

test('a word with no other sense shows it, but not as a character of another word', () => {
  expect(inView('屄').join()).toMatch(/vulgar/);
  expect(withheld('屄')).toEqual([]);
  expect(characterMeanings(wordToken('牛屄'), dictionary)[1]).toEqual({ character: '屄', syllable: 'bī' });
});

test.each(['油菜', '性别', '银柳', '大山雀', '公鸡', '砒霜', '交际'])(
  '%s has nothing to withhold',
  (word) => {
    expect(withheld(word)).toEqual([]);
  },
);
