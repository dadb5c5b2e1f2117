import { chunk } from 'es-toolkit/array';
import { INKED_ROWS, printRows } from '../support/inkedRows';
import { expect, warmTest as test } from './support/test';
import { wordsShown } from './support/wordsShown';

for (const rows of chunk(INKED_ROWS, 6)) {
  test(`the ink is accounted for: ${rows.map(({ kind }) => kind).join(', ')}`, async ({ app }) => {
    const page = await printRows(rows);
    await app.choosePhoto(page);
    for (const [index, { kind, shows }] of rows.entries()) {
      await app.highlight(page, page.along(index));
      expect.soft(await wordsShown(app), kind).toMatch(shows);
    }
  });
}
