import * as fc from 'fast-check';
import { gatherLicences } from './licences';
import { paragraphsOf } from './paragraphs';

const { dictionary, others } = gatherLicences();
const noticesOf = (name) => others.find((licence) => licence.name.startsWith(name)).notices.join('\n');

test('no licence keeps a sample copyright line, or has a paragraph that starts in mid-sentence', () => {
  for (const paragraph of [...dictionary, ...others].flatMap(({ paragraphs }) => paragraphs)) {
    expect(paragraph).not.toMatch(
      /\n|[-=*]{4}|\* \*|<year>|<owner>|\[yyyy\]|YEAR by|Internet Systems|^[a-z]+ /,
    );
  }
});

test('libraries are credited under their own licence, with their own copyright line', () => {
  expect(noticesOf('MIT')).toMatch(/^zustand: Copyright \(c\) 2019 Paul Henschel$/m);
  expect(noticesOf('MIT')).toMatch(/react-native,.*scheduler.*: Copyright \(c\) Meta Platforms/);
  expect(noticesOf('BSD 3')).toMatch(/canvaskit-wasm: Copyright \(c\) 2011 Google Inc\./);
  expect(noticesOf('Apache')).toMatch(/idb-keyval: Copyright 2016, Jake Archibald/);
  expect(noticesOf('MIT')).not.toMatch(/@expo\/cli|eslint|prettier/);
});

test('wrapped lines are joined, and the items of a list stay apart', () => {
  const text =
    '1. Terms\n\n a. "Work" is defined in Section 4\n    (b) below; and\n b. "You" means\n    you.\n';
  expect(paragraphsOf(text)).toEqual([
    '1. Terms',
    'a. "Work" is defined in Section 4 (b) below; and',
    'b. "You" means you.',
  ]);
});

test('reflowing keeps every word, in order', () => {
  const pieces = fc.array(fc.constantFrom('word', 'a.', '(b)', 'end;', ' ', '\t', '\n', '\n\n'), {
    size: 'medium',
  });
  const wordsOf = (text) => text.match(/\S+/g);
  const property = fc.property(pieces, (parts) => {
    expect(wordsOf(paragraphsOf(parts.join('')).join(' '))).toEqual(wordsOf(parts.join('')));
  });
  fc.assert(property, { seed: 14 });
});
