import { realDictionary } from '../../../../tests/support/realDictionary';
import { tokenizeText } from '../tokenize';
import { characterMeanings } from './characterMeanings';

const dictionary = realDictionary();

function listed(word, text = word) {
  const line = tokenizeText(text, dictionary);
  const token = line.find((each) => each.text === word);
  return characterMeanings(token, dictionary, line).map(
    ({ character, syllable, sense }) => `${character} ${syllable} ${sense}`,
  );
}

test.each([
  ['银行', [/^银 yín silver/, /^行 háng .*row/]],
  ['长高', [/^长 zhǎng to grow/, /^高 gāo high/]],
  ['头发', [/^头 tóu head/, /^发 fa hair/]],
  ['面条', [/^面 miàn noodles/, /^条 tiáo /]],
  ['皇后', [/^皇 huáng emperor/, /^后 hòu empress/]],
  ['黄河', [/^黄 Huáng yellow/, /^河 Hé river/]],
  ['不要', [/^不 bú no/, /^要 yào /]],
  ['一点儿', [/^一 yì one/, /^点 diǎn .*a little/, /^儿 r an ending/]],
  ['妈妈', [/^妈 mā mom/]],
  ['会议', [/^会 huì .*meeting/, /^议 yì /]],
  ['花钱', [/^花 huā to spend/, /^钱 qián money/]],
  ['一起', [/^一 yì one/, /^起 qǐ to rise/]],
  ['T恤', [/^恤 xù /]],
])('%s lists its characters as they are read in it', (word, rows) => {
  expect(listed(word)).toEqual(rows.map((row) => expect.stringMatching(row)));
});

test('a single character is not listed again', () => {
  expect(listed('水')).toEqual([]);
});

test('a wrong cut is rescued, since each character is read in its line', () => {
  const word = (text, reading) => ({ text, kind: 'word', readings: [reading] });
  const line = [word('八', 'bā'), word('点', 'diǎn'), word('十分', 'shí fēn')];
  expect(characterMeanings(line[2], dictionary, line).map(({ sense }) => sense)).toEqual(['ten', 'minute']);
});
