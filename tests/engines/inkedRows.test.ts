import { INKED_ROWS, printRows } from '../support/inkedRows';
import { tokensUnder, wordsOf } from './support/lookUp';
import { mlKit, vision } from './support/simulatedEngines';

describe.each([
  ['Vision', vision],
  ['ML Kit', mlKit],
])('simulated %s', (_, engine) => {
  test.each(INKED_ROWS)('$kind', async (row) => {
    const page = await printRows([row]);
    const words = wordsOf(await tokensUnder(engine, page, page.along(0), 56));
    expect(words.join(' ')).toMatch(row.shows);
  });
});
