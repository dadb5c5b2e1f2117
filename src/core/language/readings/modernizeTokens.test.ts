import { realDictionary } from '../../../../tests/support/realDictionary';
import { tokenizeText } from '../tokenize';
import { modernizeTokens } from './modernizeTokens';

const dictionary = realDictionary();

function stored(...words) {
  let end = 0;
  return words.map(([text, ...readings]) => ({
    text,
    start: end,
    end: (end += text.length),
    kind: readings.length > 0 ? 'word' : 'punct',
    readings,
    entryKeys: [],
    confidence: 0.9,
  }));
}
const modernized = (...words) => modernizeTokens(stored(...words), dictionary);

test('adds spoken tones, also between words, and keeps the cuts', () => {
  expect(modernized(['不', 'bù'], ['去', 'qù'], ['。'])).toMatchObject([
    { text: '不', start: 0, end: 1, readings: ['bù'], spoken: 'bú', confidence: 0.9 },
    { text: '去' },
    { text: '。', readings: [] },
  ]);
});

test('keeps the stored order, which came from words that were not stored', () => {
  expect(modernized(['只', 'zhī', 'zhǐ'])).toMatchObject([{ readings: ['zhī', 'zhǐ'], doubtful: true }]);
});

test('doubts a stored first reading that the stored words speak against', () => {
  const [, measure] = modernized(['三', 'sān'], ['只', 'zhǐ', 'zhī'], ['猫', 'māo']);
  expect(measure).toMatchObject({ readings: ['zhǐ', 'zhī'], doubtful: true });
});

test('drops a reading that the dictionary no longer has', () => {
  expect(modernized(['草', 'cǎo', 'cào'], ['鸟', 'niǎo', 'diǎo'])).toMatchObject([
    { readings: ['cǎo'] },
    { readings: ['niǎo'] },
  ]);
});

test('never leaves a word without a reading', () => {
  expect(modernized(['口袋', 'kǒu dài'])[0].readings).toEqual(['kǒu dai']);
  expect(modernized(['书猫', 'shū māo'])[0].readings).toEqual(['shū māo']);
});

test('leaves new tokens as they are', () => {
  const tokens = tokenizeText('我们一起数三只小鸟，行吗？', dictionary);
  expect(modernizeTokens(tokens, dictionary)).toEqual(tokens);
});
