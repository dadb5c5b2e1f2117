import { GAP } from '@/core/text/placeholders';
import { realDictionary } from '../../../../tests/support/realDictionary';
import { tokenizeLine, tokenizeText } from '../tokenize';

const spelt = (tokens) => tokens.map(({ kind, text }) => (kind === 'blank' ? '_' : text)).join('');

test.each([
  ['一（　）马', '一（_）马'],
  ['一()鱼', '一(_)鱼'],
  [`3+(${GAP})=8`, '3+(_)=8'],
  ['大( ）小【  】', '大(_）小【_】'],
  ['一（＿）马', '一（_）马'],
  ['他（小明）说', '他（小明）说'],
  ['（一）（二）', '（一）（二）'],
  ['（\uFFFD）', '（\uFFFD）'],
])('%s is shown as %s', (line, expected) => {
  const printed = Array.from(line, (text) => ({ text, confidence: 1, highlighted: true }));
  expect(spelt(tokenizeLine(printed, realDictionary()))).toBe(expected);
});

test('typed text is spelt by its tokens, with no blank added', () => {
  expect(spelt(tokenizeText('一（）马', realDictionary()))).toBe('一（）马');
});

test.each([
  [2, '一（_）'],
  [1, '一'],
])('a stroke over %i characters of 一（）马 shows %s', (length, expected) => {
  const line = Array.from('一（）马', (text, index) => ({
    text,
    confidence: 1,
    highlighted: index < length,
  }));
  expect(spelt(tokenizeLine(line, realDictionary()))).toBe(expected);
});
