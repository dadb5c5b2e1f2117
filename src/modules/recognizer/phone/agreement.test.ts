import * as fc from 'fast-check';
import { proofread } from '@/core/language/proofreading/proofread';
import { isReadable } from '@/core/text/confidence';
import { realDictionary } from '../../../../tests/support/realDictionary';
import { agreedCharacters } from './agreement';
import { confidenceOf } from './scales';

/** A scan as Vision gives it, with one score for the line. */
const scanOf = ([text, score]) =>
  Array.from(text, (character, index) => ({
    text: character,
    confidence: confidenceOf('vision', score, score),
    box: { x: 40 * index, y: 0, w: 40, h: 40 },
  }));

const shown = (scans) =>
  proofread(agreedCharacters(scans.map(scanOf)), realDictionary())
    .map((character) => (isReadable(character) ? character.text : '?'))
    .join('');

const scans = (...texts) =>
  texts.map((each) => each.split(' ')).map(([text, score]) => [text, Number(score)]);

test.each([
  ['two that agree beat a luckier one', scans('今大天气 1', '今天天气 0.5', '今天天气 0.5'), '今天天气'],
  ['two that agree at 0.5 need a word to beat a third', scans('姓大 1', '姓天 0.5', '姓天 0.5'), '姓?'],
  ['two that agree at 1 do not', scans('姓大 1', '姓天 1', '姓天 1'), '姓天'],
  [
    'a place where two saw different characters is kept',
    scans('天睛了 0.5', '天精了 0.5', '天了 0.5'),
    '天?了',
  ],
  ['a lucky one does not win against two unsure ones', scans('今大 1', '今天 0.3', '今天 0.3'), '??'],
  ['three that differ leave a doubt', scans('姓大 1', '姓天 1', '姓夭 1'), '姓?'],
  ['two that differ leave a doubt', scans('姓大 1', '姓天 0.5'), '姓?'],
  ['0.3 alone is unreadable', scans('今天 0.3', ' 0', ' 0'), '??'],
  ['0.3 twice is unreadable', scans('今天 0.3', '今天 0.3'), '??'],
  ['0.3 is unreadable though three agree', scans('今天 0.3', '今天 0.3', '今天 0.3'), '??'],
  ['one better grade does not lift two of 0.3', scans('今天 0.3', '今天 1', '今天 0.3'), '??'],
  ['one 0.3 does not sink two better grades', scans('今天 0.3', '今天 0.5', '今天 0.5'), '今天'],
  [
    'a skip shifts nothing',
    scans('请在这里游泳 0.5', '请不要在这里游泳 0.5', '请不要在这里游永 0.5'),
    '请不要在这里游泳',
  ],
  ['what only one scan saw is not shown', scans('冬奧奥会 1', '冬奥会 0.5', '冬奥会 0.5'), '冬奥会'],
  ['wide and narrow commas agree', scans('好，好 0.5', '好,好 0.5'), '好，好'],
])('%s', (_, given, expected) => {
  expect(shown(given)).toBe(expected);
});

test('agreement does lift an unsure symbol in a line that ML Kit grades well', () => {
  const scan = [{ text: '天', confidence: confidenceOf('mlkit', 0.35, 0.7) }];
  expect([[scan], [scan, scan, scan]].map((given) => isReadable(agreedCharacters(given)[0]))).toEqual([
    false,
    true,
  ]);
});

test('the scan that was outvoted gives the runner-up', () => {
  const [, character] = agreedCharacters(scans('加人 0.5', '加入 0.5', '加人 0.5').map(scanOf));
  expect(character).toMatchObject({ text: '人', runnerUp: { text: '入' } });
});

test('a text that two scans share comes out whole, whatever a third says', () => {
  const text = fc.string({ unit: fc.constantFrom(...'天大人入一'), minLength: 1, maxLength: 8 });
  fc.assert(
    fc.property(text, text, fc.nat(2), (shared, other, position) => {
      const given = [shared, shared].map((each) => [each, 0.5]);
      given.splice(position, 0, [other, 1]);
      const agreed = agreedCharacters(given.map(scanOf)).filter(({ confidence }) => confidence > 0.5);
      expect(agreed.map(({ text }) => text).join('')).toBe(shared);
    }),
    { seed: 1 },
  );
});

test.each([
  ['vision', 0.3],
  ['mlkit', 0.5],
])('no agreement makes a line readable that %s grades %s', (engine, grade) => {
  const symbolScore = engine === 'vision' ? fc.constant(grade) : fc.double({ min: 0, max: 1, noNaN: true });
  const symbol = fc.record({
    text: fc.constantFrom(...'今天大'),
    confidence: symbolScore.map((score) => confidenceOf(engine, score, grade)),
  });
  fc.assert(
    fc.property(fc.array(fc.array(symbol, { maxLength: 3 }), { maxLength: 3 }), (given) => {
      expect(proofread(agreedCharacters(given), realDictionary()).filter(isReadable)).toEqual([]);
    }),
    { seed: 1, numRuns: 1000 },
  );
});
