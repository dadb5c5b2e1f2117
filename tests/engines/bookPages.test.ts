// A simulation: the phone's own TypeScript and the shared code are real, and the vendors' engines are not.
import { BOOK_PAGES, FONT_SIZE, printBookPage } from '../support/bookPages';
import { tokensUnder, wordsOf } from './support/lookUp';
import { mlKit, vision } from './support/simulatedEngines';

/** The stand-in searches every close-up afresh, and among pinyin it may miss a character. That must be said. */
const MOST_UNREAD_UNDER_PINYIN = 2;

describe.each([
  ['Vision', vision],
  ['ML Kit', mlKit],
])('simulated %s', (_, engine) => {
  test.each(BOOK_PAGES)('$kind', async (book) => {
    const page = await printBookPage(book);
    const [[stroke, expected]] = book.strokes;
    const shown = wordsOf(await tokensUnder(engine, page, stroke(page), 1.5 * FONT_SIZE)).join('');
    const read = shown.replaceAll('?', '');
    const unread = shown.length - read.length;
    expect(read).toMatch(new RegExp(`^${expected.replace(/./g, '$&?')}$`));
    expect(expected.length - read.length).toBeLessThanOrEqual(unread);
    expect(unread).toBeLessThanOrEqual(book.pinyin ? MOST_UNREAD_UNDER_PINYIN : 0);
  });
});
