import { tokenizeText } from '@/core/language/tokenize';
import { rubyLayout } from '@/core/ruby/rubyLayout';
import { rubySizes } from '@/core/ruby/rubySizes';
import { parseClauses } from '../../../../scripts/dictionary/canon';
import { readRows } from '../../../../scripts/dictionary/dataFiles';
import { realDictionary } from '../../../../tests/support/realDictionary';
import { rubyTokens } from './rubyTokens';

const shown = (text) => rubyTokens({ tokens: tokenizeText(text, realDictionary()) }, realDictionary());
const rowsOf = (tokens, size, screen) =>
  rubyLayout(tokens, rubySizes(size, 1, screen - 24)).map((row) =>
    row.map(({ token }) => token.text).join(''),
  );

test.each([
  ['行', ['háng']],
  ['乐', ['yuè']],
  ['我的', []],
])('the rivals in %s are %j', (text, rivals) => {
  expect(shown(text).at(-1).rivals).toEqual(rivals);
});

test.each([
  ['窗含西岭千秋雪，门泊东吴万里船。', 'L', 360, '窗含西岭/千秋雪/门泊东吴/万里船'],
  ['窗含西岭千秋雪', 'XL', 390, '窗含西岭/千秋雪'],
  ['窗含西岭千秋雪', 'XL', 320, '窗含/西岭/千秋雪'],
  ['床前明月光，疑是地上霜。', 'L', 480, '床前明月光/疑是地上霜'],
  ['床前明月光，疑是地上霜。', 'L', 768, '床前明月光疑是地上霜'],
])('%s at size %s on %i points is set as %s', (text, size, screen, expected) => {
  expect(rowsOf(shown(text), size, screen).join('/')).toBe(expected);
});

test('every line of the primary poems breaks on its metre, at each width and size', () => {
  const lines = readRows('canon/primary-poems.txt')
    .flatMap((poem) => parseClauses(poem.replace(/《.*》/, '')))
    .map((words) => words.map(({ text }) => text).join(''))
    .filter(({ length }) => length === 5 || length === 7);
  const offMetre = lines.flatMap((line) => {
    const tokens = shown(`${line}，`);
    const settings = ['L', 'XL'].flatMap((size) =>
      [320, 360, 390].map((screen) => rowsOf(tokens, size, screen)),
    );
    const isOnMetre = (rows) =>
      ['2,3', '4,3', '2,2,3', '2,5'].includes(rows.map(({ length }) => length).join());
    return settings.filter((rows) => rows.length > 1 && !isOnMetre(rows)).map((rows) => rows.join('/'));
  });
  expect(lines.length).toBeGreaterThan(400);
  expect(offMetre).toEqual([]);
});
